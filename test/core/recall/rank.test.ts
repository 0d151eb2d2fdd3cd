import { buildIndex, searchSources, lastingStatements, STRONG_MATCH } from '@/core/recall';
import { THEMES } from '@/core/recall/themes';

import { find, session, TINY_TABLE } from './fixtures';

test.each([
  ['an inflection', 'I invoiced them', 'invoicing'],
  ['an irregular verb', 'I taught there', 'teaching'],
  ['accents and capitals', 'Lunch with JOSÉE', 'josee'],
  ['a curly apostrophe', 'Maureen’s ovens', "maureen's"],
  ['a way of writing a sum', 'found 38k', '£38,000'],
  ['swapped letters', 'the walrus', 'walurs'],
  ['a wrong letter', 'Brigshaw rang', 'brigsgaw'],
  ['a slip in the history', 'Brigshwa rang', 'brigshaw'],
  ['Japanese', '契約書には副業禁止と書いてある', '副業はできますか'],
  ['Chinese', '我的合同不允许兼职', '合同怎么说'],
  ['Korean', '계약서를 읽었어요', '계약서에는'],
  ['Russian', 'Я прочитал договор', 'что в договоре'],
  ['Hindi', 'मैंने अनुबंध पढ़ा', 'अनुबंध?'],
  ['the name of a built-in', 'the constructor and __proto__', 'constructor'],
  ['a near word', 'The wagon is blue', 'lorry'],
])('matches across %s', (_, said, asked) => {
  const [best] = find([session('2026-06-04', said)], asked);
  expect(best.text).toBe(said);
  expect(best.strength).toBeGreaterThan(0);
});

test('near words are not used with no table, or for another language', () => {
  const sources = [session('2026-06-04', 'A token')];
  const matched = (...query) => find(sources, ...query).some(({ strength }) => strength > 0);
  expect(matched('the gift')).toBe(true);
  expect(matched('the gift', { table: null })).toBe(false);
  expect(matched('Dieser Kunde ist reines Gift')).toBe(false);
});

test('a plan brings up a limit that shares no word with it', () => {
  const sources = [
    session('2026-05-01', 'My shares vest on the anniversary'),
    session('2026-06-01', 'My sister says the new green looks smart on the 2 flyers'),
  ];
  expect(find(sources, 'Tempted to resign')[0].id).toBe('2026-05-01/0');
});

test('an answer is found by the question before it', () => {
  const sources = [
    session('2026-06-04', 'Hello', 'How big is the kiln?', 'About 80 litres, I measured'),
  ];
  expect(
    find(sources, 'what did I say about my kiln')
      .slice(0, 2)
      .map(({ id }) => id),
  ).toContain('2026-06-04/2');
});

test('a reply takes more from a question before it than from a remark', () => {
  const sources = [
    session('2026-06-04', 'Hello', 'You bought the kiln?', 'From Terry'),
    session('2026-07-04', 'Hello', 'You bought the kiln.', 'Rain again'),
  ];
  const ids = find(sources, 'who did I get my kiln off').map(({ id }) => id);
  expect(ids.find((id) => id.endsWith('/2'))).toBe('2026-06-04/2');
});

test('a new enquiry brings up a limit before it brings up other enquiries', () => {
  const sources = [
    session('2026-05-01', 'I will never do gambling'),
    session('2026-06-01', 'I had a lead and a prospect in June'),
  ];
  expect(find(sources, 'Nice enquiry today')[0].id).toBe('2026-05-01/0');
});

describe('a fact that changed', () => {
  const sources = [
    session('2026-06-21', 'The audit price is 1200'),
    session('2026-10-14', 'The audit is 2800 now'),
  ];

  test('leads with the newer, whichever was indexed first', () => {
    for (const order of [sources, [...sources].reverse()]) {
      expect(find(order, 'what is my audit price')[0].day).toBe('2026-10-14');
    }
  });

  test('leads with the older when its time is named', () => {
    expect(find(sources, 'what was my audit back in June')[0].day).toBe('2026-06-21');
  });
});

test('a follow-up is read with the turn before, and a new subject is not', () => {
  const sources = [
    session('2026-06-01', 'Terry hates jargon'),
    session('2026-07-01', 'Maureen bakes rye'),
  ];
  const previous = 'Terry came up today';
  expect(find(sources, 'and what about him?', { previous })[0].day).toBe('2026-06-01');
  expect(find(sources, 'Maureen wants more rye', { previous })[0].day).toBe('2026-07-01');
});

test('prefers the speaker who is asked about', () => {
  const sources = [session('2026-06-01', 'The kiln is old', 'The kiln is fine')];
  expect(find(sources, 'what did I say about the kiln')[0].kind).toBe('user');
  expect(find(sources, 'what did you say about the kiln')[0].kind).toBe('coach');
});

test('with nothing to match, offers promises and facts before chatter, and none as a source', () => {
  const promise = 'I promised my wife we never go under 9,000';
  const found = find([session('2026-01-05', promise, 'Good morning', 'feeling tired today')], 'hi');
  expect(lastingStatements(found)[0].text).toBe(promise);
  expect(lastingStatements(found).every(({ kind }) => kind === 'user')).toBe(true);
  expect(found.every(({ strength }) => strength < STRONG_MATCH)).toBe(true);
});

test('finds one old message among 20,000 that share its other words', () => {
  const filler = session('2026-09-01', ...Array(20_000).fill('My client asked about the price'));
  const [best] = find(
    [session('2024-02-02', 'My client Ottoline asked'), filler],
    'my client Ottoline',
  );
  expect(best.day).toBe('2024-02-02');
});

test('a search box gets one passage a session, from an unfinished word, and nothing unrelated', () => {
  const index = buildIndex([
    session('2026-06-01', 'bakery', 'the bakery quote'),
    session('2026-07-01', 'plumber'),
  ]);
  expect(searchSources(index, 'bakery quo', TINY_TABLE)).toMatchObject([
    { sourceId: '2026-06-01', position: 1 },
  ]);
  for (const typed of ['', '!!!', 'zebra'])
    expect(searchSources(index, typed, TINY_TABLE)).toEqual([]);
});

test('a search box keeps its match at every letter of a long word', () => {
  const index = buildIndex([session('2026-06-01', 'the negotiations')]);
  for (let typed = 3; typed <= 'negotiations'.length; typed++) {
    expect(searchSources(index, 'negotiations'.slice(0, typed), null)).toHaveLength(1);
  }
});

test('every theme bears only on themes that exist', () => {
  const named = Object.values(THEMES).flatMap(({ bearsOn }) => bearsOn.match(/\S+/g) ?? []);
  expect(named.filter((name) => !(name in THEMES))).toEqual([]);
});
