import { blanksIn } from '@/core/tools/reply-text';
import { outlineOf, titleOf } from '@/core/writings/outlines';

const money = (amount) => `€${amount}`;
const offer = {
  name: 'The Cash Check',
  outcome: 'Know your tight weeks!',
  deliverables: ['A forecast', '- One call'],
  weeks: 1,
  price: 900,
  billing: 'once',
};
const lead = { name: 'Owen Price', company: 'Harbour', stage: 'discovery_call' };
const parts = { lead, offer, firstName: 'Maya', money };

test('a proposal is ready to send from an offer and a lead', () => {
  expect(outlineOf('proposal', parts).split('\n\n')).toEqual([
    'Hi Owen,',
    'Here is what I propose for Harbour: my Cash Check.',
    'The aim: know your tight weeks!',
    'You would get:\n- A forecast\n- One call',
    'It takes 1 week, for a fixed fee of €900.',
    'If that suits you, reply and we can agree a start date.',
    'Best wishes,\nMaya',
  ]);
  expect(titleOf('proposal', parts)).toBe('Proposal for Owen Price');
});

test.each(['offer', 'proposal', 'follow-up', 'introduction'])(
  'with no records, the %s shows gaps and invents nothing',
  (kind) => {
    const text = outlineOf(kind, { money, own: {} });
    expect(blanksIn(text)).not.toEqual([]);
    expect(text).not.toMatch(/\d|undefined|false/);
  },
);

test('a document asks only for what is missing', () => {
  const own = { terms: 'Half to book', proof: 'I ran a bakery.', invitation: 'Book a call' };
  const text = outlineOf('offer', { ...parts, offer: { ...offer, price: 0 }, own });
  expect(blanksIn(text)).toEqual([
    '[who you serve]',
    '[their problem]',
    '[price]',
    '[how to reach you]',
  ]);
  expect(text).toContain('Payment: half to book.');
});

test.each([
  ['Dentists in Leeds.', 'I work with dentists in Leeds.'],
  ['London dentists', 'I work with London dentists.'],
  ['New York cafés', 'I work with New York cafés.'],
  ['SaaS teams', 'I work with SaaS teams.'],
  ['i help small charities', 'I help small charities.'],
  ['For small firms. Maybe schools later?', 'I work with small firms.'],
])('the niche "%s" reads as a sentence', (who, sentence) => {
  expect(outlineOf('introduction', { niche: { who }, money }).split('\n\n')[1]).toBe(sentence);
});

test.each(['Dr Rao', 'The Corner Bakery', 'Jo & Sam', 'J. Smith'])(
  '%s is greeted whole',
  (name) => {
    expect(outlineOf('follow-up', { ...parts, lead: { ...lead, name } })).toContain(`Hi ${name},`);
  },
);
