import * as fc from 'fast-check';

import { leadForms, personForms } from '@/core/names/forms';
import { nameBookOf, nameFinder, type NumberedForm } from '@/core/names/mask';
import { createPlaceholders } from '@/core/names/placeholders';
import { tradeOf } from '@/core/names/trades';

function maskOf(forms: NumberedForm[], role = '', idea = '') {
  const { mask } = createPlaceholders({ firstName: '', byNumber: new Map(), highest: 0 });
  const findNames = nameFinder([nameBookOf(forms)], tradeOf(role, idea));
  return (text: string) => mask(text, findNames).replace(/ \d+\]/g, ']');
}

const maskFor = (name: string, company = '', role = '', idea = '') =>
  maskOf(leadForms({ name, company }), role, idea);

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
  ['Mark', 'Mark to confirm the date', '[lead] to confirm the date'],
  ['Mark', 'nothing from mark. my friend mark', 'nothing from [lead]. my friend [lead]'],
  ['Bill', 'Bill the dentist is slow', '[lead] the dentist is slow'],
  ['Bill the dentist', 'bill never pays, like any dentist', '[lead] never pays, like any dentist'],
  ['Grace', 'i owe grace a call', 'i owe [lead] a call'],
  ['Will', 'Will to confirm. i owe will a call', '[lead] to confirm. i owe [lead] a call'],
  ['Will', 'Will clients pay for this? Ask Will', 'Will clients pay for this? Ask [lead]'],
  ['Will', 'saw tom and will. it will do', 'saw tom and [lead]. it will do'],
  ['Will', 'Will: proposal, 900', '[lead]: proposal, 900'],
  ['Will', 'my name is will. hi, this is will', 'my name is [lead]. hi, this is [lead]'],
  ['Will', 'i’m will and i nurse', 'i’m [lead] and i nurse'],
  ['Will', 'use will@mail.test', 'use [lead]@mail.test'],
  ['Mark Stone', 'stone said no to the stone wall', '[lead] said no to the stone wall'],
  ['Tom Baker', 'Baker is slow', '[lead] is slow'],
  ['Jan Novak', 'Note (7 Jan 2027): ring Jan', 'Note (7 Jan 2027): ring [lead]'],
  ['June Park', '9 June:\n- introduced by June', '9 June:\n- introduced by [lead]'],
  ['April', 'I quoted April 500 in April 2027', 'I quoted [lead] 500 in April 2027'],
  ['May Chen', 'In May I pitched May', 'In May I pitched [lead]'],
  ['May Chen', 'Ring May 3 times by May 3', 'Ring [lead] 3 times by May 3'],
])('masks the lead %s in "%s"', (name, text, masked) => {
  expect(maskFor(name)(text)).toBe(masked);
});

test.each([
  ['Aldworth Pumps Ltd', 'aldworth pumps, Aldworth’s yard', '[company], [company]’s yard'],
  ['Aldworth Pumps Ltd', 'see aldworthpumps.test for pumps', 'see [company].test for pumps'],
  ['Smith & Okonkwo', 'Smith and Okonkwo said no', '[company] said no'],
  ['The Coffee Company', 'quoted the coffee company', 'quoted [company]'],
  ['Ember Lane Roastery', 'over at ember lane', 'over at [company]'],
  ['Apple', 'apple wants a quote', '[company] wants a quote'],
  ['Apple', 'zed@apple.test or apple.com', '[lead]@[company].test or [company].com'],
  ['Next', 'a pitch to Next', 'a pitch to [company]'],
  ['Shell', 'Company: Shell\nZed (Shell)', 'Company: [company]\n[lead] ([company])'],
  ['Physio First', 'physio first said no', '[company] said no'],
  ['Brightside Marketing', 'brightside said no', '[company] said no'],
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
  ['Zed', 'Physio First', 'I sell to physio clinics. Physios pay.'],
  ['Zed', 'Brightside Marketing', 'Senior Marketing Manager'],
  ['Zed', 'Podiatry Plus', 'I sell to podiatry clinics'],
  ['Bill Hope', '', 'Should I bill hourly? A tax bill came.'],
  ['Lead 1200', '', 'I charge 1200'],
])('leaves ordinary words alone for %s %s', (name, company, text) => {
  expect(maskFor(name, company)(text)).toBe(text);
});

test('the user’s own job and trade stay readable, but not a company that they name', () => {
  const mask = maskFor('Tom Baker', 'Kombucha Zentrum', 'Head Baker', 'Helping kombucha makers');
  expect(mask('Head Baker. I like kombucha. Ask Baker.')).toBe(
    'Head Baker. I like kombucha. Ask [lead].',
  );
  const job = 'Senior Podiatry Manager';
  expect(maskFor('Zed', 'Podiatry Plus', job)(job)).toBe(job);
  const named = maskFor('Zed', 'Brightside Ltd', 'Buyer at brightside', 'Audits for brightside');
  expect(named('ring brightside')).toBe('ring [company]');
});

describe('a reply', () => {
  const byNumber = new Map([
    [1, { name: 'Never Sent' }],
    [2, { name: 'Fiona Reid', company: 'Aldworth' }],
    [23, { name: 'Dr Ama Osei' }],
  ]);
  const { mask, unmask } = createPlaceholders({ firstName: '', byNumber, highest: 23 });
  for (const number of [2, 23]) mask('x', () => [{ owner: 'lead', number, start: 0, end: 1 }]);

  test.each([
    ['Ring [lead 2] at [company 2].', 'Ring Fiona Reid at Aldworth.'],
    ['Hi [lead 2],\nDear [lead 23],', 'Hi Fiona,\nDear Dr Osei,'],
    ["Hi [Lead 2's name], at [Lead 2's company]", 'Hi Fiona, at Aldworth'],
    ['Lead 2, lead #2, {lead_2}, \\[lead 2\\], [lead two]', Array(5).fill('Fiona Reid').join(', ')],
    ['Ring [lead] at [company].', 'Ring your contact at the company.'],
    ['[lead 1] or Lead 9', 'Your contact or your contact'],
    ['Hello [user]!', 'Hello there!'],
    ['Ring [lead 2', 'Ring '],
  ])('shows "%s" with names', (reply, shown) => {
    expect(unmask(reply, false)).toBe(shown);
  });

  test.each([
    'You could lead 2 workshops, and give the company 2 weeks.',
    'It costs the company 2,000. See [leadership](https://a.test) and [your name].',
  ])('leaves "%s" alone', (reply) => {
    expect(unmask(reply, false)).toBe(reply);
  });

  test('shows no part of a placeholder, and no wrong name, while it arrives', () => {
    const reply = 'Ring [lead 23] at [company 2], then Lead 23 again.';
    for (let length = 0; length <= reply.length; length++) {
      expect(unmask(reply.slice(0, length), true)).not.toMatch(/\[|\]|lead|Fiona/i);
    }
  });
});

test('tells the user apart from a lead', () => {
  const mask = maskOf(personForms('Maya', 'user'));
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
