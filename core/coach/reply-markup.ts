const CODE = /(```[^]*?(?:```|$)|`[^`\n]+`)/;
const TABLE = /^(.*\|.*)\n(?=.*\|)[ |:]*-[ |:-]*$((?:\n.*\|.*)*)/gm;
const TIMES = /([\w)%$£€])\*(?=[\w($£€₹¥])/g;
const MATHS =
  /\$\$([^]+?)\$\$|\\\[([^]+?)\\\]|\\\((.+?)\\\)|\$((?:\\\$|[^$\n])*\\[a-z]{2}(?:\\\$|[^$\n])*)\$(?!\d)/g;
const SYMBOLS = new Map(
  Object.entries({
    times: '×',
    cdot: '×',
    div: '÷',
    approx: '≈',
    le: '≤',
    leq: '≤',
    ge: '≥',
    geq: '≥',
    neq: '≠',
    pm: '±',
    to: '→',
    rightarrow: '→',
    Rightarrow: '→',
    left: '',
    right: '',
    quad: ' ',
  }),
);

const grouped = (sum: string) => (/[-+×÷/]/.test(sum) ? `(${sum.trim()})` : sum.trim());

function withoutTex(text: string): string {
  let plain = text
    .replace(MATHS, (_, ...sums: (string | undefined)[]) => sums.slice(0, 4).join('').trim())
    .replace(/\{,\}/g, ',')
    .replace(/\\([a-z]+)/gi, (command, name: string) => SYMBOLS.get(name) ?? command)
    .replace(/\\([$%])|\\[,; ]/g, (_, sign?: string) => sign ?? ' ');
  // From the innermost braces outwards.
  for (let last = ''; last !== plain;) {
    last = plain;
    plain = plain
      .replace(/\\(?:text\w*|math\w+|boxed)\{([^{}]*)\}/g, '$1')
      .replace(
        /\\[dt]?frac\{([^{}]*)\}\{([^{}]*)\}/g,
        (_, top, under) => `${grouped(top)} ÷ ${grouped(under)}`,
      );
  }
  return plain;
}

const cellsOf = (row: string) =>
  row
    .trim()
    .replace(/^\||\|$|\*\*/g, '')
    .split('|')
    .map((cell) => cell.trim());

/** A phone has no room for columns, so each row becomes a short list under its first cell. */
function stacked(_table: string, head: string, body: string): string {
  const headings = cellsOf(head);
  const rows = body.split('\n').slice(1).map(cellsOf);
  const labelled = (label = '', cell = '') => `- ${[label, cell].filter(Boolean).join(': ')}`;
  const block = (title = '', lines: string[]) => [title && `**${title}**`, ...lines].join('\n');
  const blocks =
    headings.length <= 2
      ? [
          block(
            headings.filter(Boolean).join(' · '),
            rows.map(([label, cell]) => labelled(label, cell)),
          ),
        ]
      : rows.map(([first, ...cells]) =>
          block(
            [headings[0], first].filter(Boolean).join(': '),
            cells.flatMap((cell, at) => (cell ? labelled(headings[at + 1], cell) : [])),
          ),
        );
  return `\n${blocks.join('\n\n')}\n`;
}

const outsideCode = (text: string, change: (prose: string) => string) =>
  text
    .split(CODE)
    .map((part, at) => (at % 2 ? part : change(part)))
    .join('');

/** A reply's markdown as a phone can show it: no TeX, no columns, and sums that keep their signs. */
export const readableMarkup = (text: string): string =>
  outsideCode(text, (prose) =>
    withoutTex(prose)
      .replace(TABLE, stacked)
      .replace(TIMES, '$1\\*')
      .replace(/(\d) (?=\d{3}\b|[€₽₫])/g, '$1\u00a0'),
  );

/** A reply as it is copied, shared or saved. */
export const plainText = (text: string): string =>
  outsideCode(text, (prose) =>
    withoutTex(prose)
      .replace(TABLE, stacked)
      .replace(/\*\*|^#{1,6} +|^> ?/gm, ''),
  )
    .replace(/\n{3,}/g, '\n\n')
    .trim();

const count = (text: string, letters: RegExp) => text.match(letters)?.length ?? 0;

export const isRightToLeft = (text: string): boolean =>
  count(text, /[\u0590-\u08ff\ufb1d-\ufdff\ufe70-\ufefc]/g) > count(text, /[a-z]/gi);
