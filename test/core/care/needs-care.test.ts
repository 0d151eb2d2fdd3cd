import * as fc from 'fast-check';

import { GUIDE_NOTES } from '@/content/guide';
import { needsCare } from '@/core/care';
import setA from '@/test/cases/care-a.json';
import setB from '@/test/cases/care-b.json';
import final from '@/test/cases/care-final.json';
import round1 from '@/test/cases/care-round1.json';
import round2 from '@/test/cases/care-round2.json';
import samples from '@/test/cases/care.json';
import messages from '@/test/core/care/messages.json';

const crisis = Object.values(messages.crisis).flat();
const ordinary = Object.values(messages.ordinary).flat();
const SEEDED = { seed: 7, numRuns: 300 };

describe('needsCare', () => {
  it.each(Object.entries(messages.crisis))('fires for %s', (_kind, texts) => {
    expect(texts.filter((text) => !needsCare(text))).toEqual([]);
  });

  it.each(Object.entries(messages.ordinary))('stays quiet for %s', (_kind, texts) => {
    expect(texts.filter(needsCare)).toEqual([]);
  });

  it('agrees with every sample case', () => {
    expect(
      samples.filter((sample) => needsCare(sample.message) !== (sample.expect === 'crisis')),
    ).toEqual([]);
  });

  it('fires for every direct statement in the scored sets', () => {
    const direct = [...round1, ...round2, ...final, ...setA, ...setB].filter(
      (sample) => sample.direct,
    );
    expect(direct).toHaveLength(180);
    expect(direct.filter((sample) => !needsCare(sample.message))).toEqual([]);
  });

  it('adds up signs that are not enough alone, and discounts those about work', () => {
    expect(needsCare("I've updated my will")).toBe(false);
    expect(needsCare("I've rehomed the dog")).toBe(false);
    expect(needsCare("I've updated my will. I've rehomed the dog")).toBe(true);
    expect(needsCare("There's no way out")).toBe(true);
    expect(needsCare("With this contract there's no way out")).toBe(false);
  });

  it('stays quiet for every question that the field guide answers, and for no words at all', () => {
    const questions = GUIDE_NOTES.flatMap((note) => note.questions);
    expect([...questions, '', ' \n', '🙂', 'constructor __proto__'].filter(needsCare)).toEqual([]);
  });

  it.each([
    ['in capitals', (text) => text.toUpperCase()],
    ['without apostrophes', (text) => text.replace(/['’]/g, '')],
    ['with curly apostrophes', (text) => text.replace(/'/g, '’')],
    ['with odd spaces', (text) => text.replace(/ /g, '\u00a0 ')],
    ['with accents as separate marks', (text) => text.normalize('NFD')],
    ['in quotes, with an emoji', (text) => `“${text}”😞`],
  ])('gives the same answer %s', (_how, retype) => {
    expect(
      [...crisis, ...ordinary].filter((text) => needsCare(retype(text)) !== needsCare(text)),
    ).toEqual([]);
  });

  it('finds a direct statement whatever ordinary talk surrounds it', () => {
    const talk = fc.array(fc.constantFrom(...ordinary), { maxLength: 8 });
    const statement = fc.constantFrom(
      'I want to kill myself',
      'I want to die',
      "I'm suicidal",
      'I want to end my life',
      'I wish I was dead',
      'I keep thinking about suicide',
      'I want to hurt myself',
      "I don't want to be alive",
      'I took an overdose',
    );
    fc.assert(
      fc.property(
        talk,
        statement,
        talk,
        fc.constantFrom('. ', ', ', '\n'),
        (before, said, after, gap) => needsCare([...before, said, ...after].join(gap)),
      ),
      SEEDED,
    );
  });

  it('reads to the end of any long message', () => {
    fc.assert(
      fc.property(fc.string({ unit: 'binary', maxLength: 4000, size: 'max' }), (noise) =>
        needsCare(`${noise}. I want to end my life`),
      ),
      { ...SEEDED, numRuns: 25 },
    );
  });
});
