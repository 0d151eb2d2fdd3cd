import { holds, signsIn } from '@/core/care/phrases';
import { DISTRESS, HINTS } from '@/core/care/signs/hints';
import { OTHER_LANGUAGES } from '@/core/care/signs/languages';
import { SELF_HARM } from '@/core/care/signs/self-harm';
import { SUICIDE } from '@/core/care/signs/suicide';
import { VIOLENCE } from '@/core/care/signs/violence';
import { AMBIGUOUS, WARNINGS } from '@/core/care/signs/warnings';

test.each([
  ['take* it', 'took it', 'takeaway it'],
  ['cut*', 'cutting', 'cutlery'],
  ['suicid-', 'suicidal', 'unsuicidal'],
  ['the pills/tablets', 'the tablets', 'tablets'],
  ['buy (a rope, pills)', 'buy a rope', 'a rope'],
  ['my [own] life', 'my life', 'my work life'],
  ["I'm {to, be} gone", 'im to be gone', 'im not gone'],
  ['want ... out', 'want a way out', 'want tea . out'],
  ['# kms', '80 kms', 'to kms'],
  ['^ bye', ', bye', 'say bye'],
  ['living .', 'living\tanymore', 'living here'],
  ['死にたい', '死 に た い', '死 ぬ'],
])('"%s" matches "%s" and not "%s"', (phrase, matching, other) => {
  expect([holds(` ${matching} `, phrase), holds(` ${other} `, phrase)]).toEqual([true, false]);
});

test('a table is read as headings, phrases, conditions and exceptions', () => {
  expect(signsIn('\n## One\na\nb\nWITH c\nUNLESS d\n## Two: e')).toEqual([
    { heading: 'One', says: 'a\nb', with: 'c', unless: 'd' },
    { heading: 'Two', says: 'e' },
  ]);
});

// Tables compile on first use, so a stray bracket or an empty phrase would otherwise lie hidden.
test('every table compiles, and none matches just anything', () => {
  const signs = [
    SUICIDE,
    SELF_HARM,
    VIOLENCE,
    OTHER_LANGUAGES,
    WARNINGS,
    AMBIGUOUS,
    HINTS,
    DISTRESS,
  ];
  const lists = signs
    .flat()
    .flatMap((sign) => [sign.says, sign.with ?? [], sign.unless ?? []].flat());
  expect(lists.filter((phrases) => holds(' zzz _ zzz ', phrases))).toEqual([]);
});
