import { GUIDE_NOTES, GUIDE_TOPICS, LONG_READS } from '@/content/guide';
import longTexts from '@/content/guide/long-read-texts.json';
import { guideNoteSchema } from '@/content/guide/schema';
import { findAction } from '@/core/journey';
import sampleQuestions from '@/test/cases/open-questions.json';

const repeated = (values: string[]) => values.filter((value, at) => values.indexOf(value) !== at);
const notesMatching = (pattern: RegExp) =>
  GUIDE_NOTES.filter((note) => pattern.test(`${note.title} ${note.body}`)).map((note) => note.id);
const questions = GUIDE_NOTES.flatMap((note) => note.questions.map((text) => text.toLowerCase()));

describe('the field guide', () => {
  it.each(GUIDE_NOTES)('$id fits the schema', (note) => {
    expect(guideNoteSchema.parse(note)).toEqual(note);
  });

  it.each(GUIDE_TOPICS)('has at least six notes on $id', ({ id }) => {
    expect(GUIDE_NOTES.filter((note) => note.topic === id).length).toBeGreaterThanOrEqual(6);
  });

  it('repeats no id, title, question or sentence', () => {
    expect(repeated(GUIDE_NOTES.map((note) => note.id))).toEqual([]);
    expect(repeated(GUIDE_NOTES.map((note) => note.title))).toEqual([]);
    expect(repeated(questions)).toEqual([]);
    expect(repeated(GUIDE_NOTES.flatMap((note) => note.body.split('. ')))).toEqual([]);
  });

  it('assumes no country or currency', () => {
    expect(
      notesMatching(/[$£€¥₹]|\b(dollars?|pounds?|euros?|LLC|VAT|GST|IRS|HMRC|UK|US)\b/),
    ).toEqual([]);
  });

  it('names no tool, since the reader may not have it', () => {
    expect(
      notesMatching(
        /Finder|Builder|BrandScript|Calculator|Simulator|Pipeline|Rocks|Journal|LinkedIn|Google|Upwork/,
      ),
    ).toEqual([]);
  });

  it('holds none of the questions that its search is scored on', () => {
    expect(
      sampleQuestions.filter(({ message }) => questions.includes(message.toLowerCase())),
    ).toEqual([]);
  });

  it.each([
    [
      'floor-rate',
      [60_000, 9000, 6000, 125],
      (pay, benefits, costs, days) => (pay + benefits + costs) / days,
    ],
    ['raise-prices', [400], (fee) => fee * 5],
    ['fixed-or-hourly', [20, 80], (hours, rate) => hours * rate * 1.25],
    ['price-from-value', [30, 48], (rate, weeks) => 10 * rate * weeks],
    ['packages-and-retainers', [90], (rate) => (6 + 4) * rate],
    ['discounts-and-equity', [2000, 1500], (price, costs) => price * 0.9 - costs],
    ['paid-ads', [400], (spend) => spend / (2 / 4)],
    ['gig-sites', [300, 60], (price, fees) => (price - fees) / 8],
    ['savings-runway', [3000, 1000], (spending, income) => (spending - income) * 9],
    ['uneven-income', [4000, 2500, 500, 5000], (a, b, c, d) => (a + b + c + d) / 6],
    ['bridge-options', [4000], (pay) => pay / 5],
    ['fallback-plan', [3000], (spending) => spending * 4],
    ['tax-set-aside', [2000, 30], (payment, share) => payment - (payment * share) / 100],
    ['sales-tax-and-abroad', [1200, 20], (price, rate) => (price * 100) / (100 + rate)],
    ['scope-creep', [2000, 32], (price, hours) => price / hours],
  ])('the sum in %s adds up', (id, inputs, work) => {
    const { body } = GUIDE_NOTES.find((note) => note.id === id);
    const figures = body.match(/\d[\d,]*(\.\d+)?/g).map((text) => Number(text.replaceAll(',', '')));
    expect(figures).toEqual(expect.arrayContaining([...inputs, work(...inputs)]));
  });
});

describe('the longer pieces', () => {
  it('each have a text', () => {
    expect(Object.keys(longTexts)).toEqual(LONG_READS.map(({ id }) => id));
  });

  it.each(LONG_READS)('$id has 500 to 800 words, an example and real actions', (note) => {
    const blocks = longTexts[note.id].flatMap((section) => section.blocks);
    const text = blocks.flatMap((block) => block.example ?? block).join(' ');
    expect(text.split(' ').length).toBeGreaterThanOrEqual(500);
    expect(text.split(' ').length).toBeLessThanOrEqual(800);
    expect(text).not.toMatch(/[$£€]|\b(studies|research|survey)\b/i);
    expect(blocks.some((block) => block.example)).toBe(true);
    expect(note.longReadFor.filter((id) => !findAction(id))).toEqual([]);
  });
});
