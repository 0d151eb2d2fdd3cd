import * as fc from 'fast-check';

import { leadForms, personForms } from '@/core/names/forms';
import { createMask, nameBookOf } from '@/core/names/mask';

const maskFor = (name: string, company = '', typed: string[] = []) =>
  createMask([nameBookOf(leadForms({ name, company }))], typed);

test.each([
  ['Owen Hartley', 'rang OWEN HARTLEY today', 'rang [lead] today'],
  [
    'Owen Hartley',
    "owen’s quote, Hartley's idea, owens van",
    "[lead]’s quote, [lead]'s idea, [lead] van",
  ],
  ['Owen Hartley', 'owen.hartley@mail.test or @owenhartley', '[lead]@mail.test or @[lead]'],
  ['Owen Hartley', 'I asked Owen. Owen agreed.', 'I asked [lead]. [lead] agreed.'],
  ['Owen Hartley', 'mail owen84 or ask_owen', 'mail [lead]84 or ask_[lead]'],
  ['José Müller', 'jose, MUELLER and Mu\u0308ller', '[lead], [lead] and [lead]'],
  ['Soren Lukasz', 'Søren met Łukasz', '[lead] met [lead]'],
  ['Dr Siobhan O’Brien', "Dr O'Brien and obrien", 'Dr [lead] and [lead]'],
  ['Anne-Marie Roy', 'anne marie rang', '[lead] rang'],
  ['Ольга Петрова', 'ОЛЬГА сказала да', '[lead] сказала да'],
  ['田中太郎', '昨日田中さんに会った', '昨日[lead]さんに会った'],
  ['Will Price', 'I spoke to Will about it', 'I spoke to [lead] about it'],
  ['Will Price', 'Will loved it', '[lead] loved it'],
  ['Will Price', 'coffee with will. will said yes', 'coffee with [lead]. [lead] said yes'],
  ['Will Price', 'need to call will about mr price', 'need to call [lead] about mr [lead]'],
  ['Will Price', 'spoke to will yesterday', 'spoke to [lead] yesterday'],
  ['Mark Roy', 'gave mark a quote and mark loved it', 'gave [lead] a quote and [lead] loved it'],
  ['Holly Fox', 'holly and fox', '[lead] and [lead]'],
  ['May Chen', 'In May I pitched May', 'In May I pitched [lead]'],
])('masks the lead %s in "%s"', (name, text, masked) => {
  expect(maskFor(name)(text)).toBe(masked);
});

test.each([
  ['Aldworth Pumps Ltd', 'aldworth pumps, Aldworth’s yard', '[company], [company]’s yard'],
  ['Aldworth Pumps Ltd', 'see aldworthpumps.test for pumps', 'see [company].test for pumps'],
  ['Smith & Okonkwo', 'Smith and Okonkwo said no', '[company] said no'],
  ['The Coffee Company', 'quoted the coffee company', 'quoted [company]'],
  ['Ember Lane Roastery', 'over at ember lane', 'over at [company]'],
  ['Next', 'a pitch to Next', 'a pitch to [company]'],
  ['3M', 'a pitch to 3M in 3 days', 'a pitch to [company] in 3 days'],
])('masks the company %s in "%s"', (company, text, masked) => {
  expect(maskFor('Zed', company)(text)).toBe(masked);
});

test.each([
  ['Will Price', '', 'Will you check? I will raise the price. The call will be short.'],
  ['May Chen', '', 'I may leave on 3 May, or by May. May I ask?'],
  ['Mark Bill', '', 'Mark the date and bill them'],
  ['Don Doe', '', 'Don’t rush. Does it pay?'],
  ['Ann', '', 'planning the annual announcement'],
  ['Zed', 'The Coffee Company', 'Coffee helps. I left the company for a coffee.'],
  ['Zed', 'Next', 'Next step: rest next week'],
  ['Owner of the gym', '', 'most of the week'],
  ['Lead 1200', '', 'I charge 1200'],
])('leaves ordinary words alone for %s %s', (name, company, text) => {
  expect(maskFor(name, company)(text)).toBe(text);
});

test('lets through only the part of a name that the user has typed', () => {
  const mask = maskFor('Owen Hartley', 'Harbour Bakehouse', ['what do I tell owen?']);
  expect(mask('Owen Hartley of Harbour Bakehouse')).toBe('Owen of [company]');
});

test('typing an ordinary word does not release the name that it spells', () => {
  expect(maskFor('Will', '', ['I will try'])('I spoke to Will')).toBe('I spoke to [lead]');
});

test('tells the user apart from a lead', () => {
  const mask = createMask([nameBookOf(personForms('Maya', 'user'))], []);
  expect(mask("Maya's plan")).toBe("[user]'s plan");
});

test('an unusual name never survives, whatever its case and whatever is around it', () => {
  const name = fc.stringMatching(/^Zq[a-z]{3,10}$/);
  const around = fc.constantFrom('', ' ', '\n', '(', '“', '/', '🙂', '—', '’s ', '**', '。');
  fc.assert(
    fc.property(name, around, around, fc.boolean(), (lead, before, after, shout) => {
      const text = before + (shout ? lead.toUpperCase() : lead.toLowerCase()) + after;
      expect(maskFor(lead)(text)).toBe(`${before}[lead]${after}`);
    }),
    { seed: 3 },
  );
});
