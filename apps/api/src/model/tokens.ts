import { COACH_LIMITS } from '@/packages/contracts';
import { createReasoningFilter } from '@/packages/contracts/reasoning';

/** Each letter, then those that commonly follow it in English. Tokenizers join such pairs. */
const USUAL_PAIRS =
  'abcdfgiklmnprstuvy baeilorsuy cacehiklortu dadeiorsuy eacdefilmnprstvwxy faefilortu gaehiloru ' +
  'haeiotuy iacdefgklmnorstv jou kein ladeilostuy mabeimopuy nacdegiknostuy obcdfklmnoprstuvw ' +
  'paehiloprtu qu racdeikmnorstuvy sacehikopstu taehiorstuy ubcdegilmnprst vaeio waehino xpt yeos';
const LONG_WORD = 8;
/** In twentieths of a token. */
const COST = { joined: 1, inLongWord: 10, oddLetter: 16, whole: 20, wide: 24 };
const GENEROUS_CHARS_A_TOKEN = 8;

/** What an ASCII character adds, by the one before it. */
const PAIR_COSTS = Uint8Array.from({ length: 128 * 128 }, (_, at) => {
  const pair = String.fromCharCode(at >> 7, at & 127);
  if (/ [a-z]/i.test(pair)) return 0;
  return /[A-Za-z][a-z]/.test(pair) ? COST.oddLetter : COST.whole;
});
for (const letters of USUAL_PAIRS.split(' ')) {
  const [first = 0, ...followers] = Buffer.from(letters);
  for (const code of [first, first - 32]) {
    for (const next of followers) PAIR_COSTS[(code << 7) | next] = COST.joined;
  }
}

/** On the high side for English. A digit or a mark is a token, and a jumble of letters nearly so. */
export function estimateTokens(text: string): number {
  let total = 0;
  for (let at = 0, previous = 0, letters = 0; at < text.length; at += 1) {
    const code = text.charCodeAt(at);
    const unpaired = code < 0x800 ? COST.whole : COST.wide;
    const cost = code < 128 ? (PAIR_COSTS[(previous << 7) | code] ?? unpaired) : unpaired;
    letters = cost < COST.whole ? letters + 1 : 0;
    total += letters > LONG_WORD ? Math.max(cost, COST.inLongWord) : cost;
    previous = code < 128 ? code : 0;
  }
  return Math.ceil(total / COST.whole);
}

/** What a bill may add to the estimate: a script that a model does not know costs a token a byte. */
export const foreignTokens = (text: string) => Buffer.byteLength(text) - text.length;

/** Takes each piece of a model's output, and says when it has gone on for too long. */
export function watchLength(maxTokens: number) {
  const filter = createReasoningFilter();
  let charsLeft = COACH_LIMITS.replyChars + maxTokens * GENEROUS_CHARS_A_TOKEN;
  return (text: string, reasoning = ''): boolean => {
    charsLeft -= text.length + reasoning.length;
    return filter(text).replyChars > COACH_LIMITS.replyChars || charsLeft < 0;
  };
}
