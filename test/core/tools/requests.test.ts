import { PERSONAS } from '@/content/personas';
import {
  nicheRequest,
  outreachRequest,
  prospectRequest,
  scoreRequests,
} from '@/core/tools/requests';
import { coachContextSchema } from '@/packages/contracts';

const at = '2027-01-07T10:00:00.000Z';
const full = (start: string, length: number) => start.padEnd(length, '.');
const niche = {
  who: full('Bakers', 500),
  problem: full('Cash', 500),
  whyPay: '',
  where: 'Ask Tomas',
};
const offer = {
  id: 'o',
  name: 'Check-up',
  outcome: full('Calm', 500),
  deliverables: [],
  weeks: 4,
  price: 987,
  billing: 'once' as const,
  updatedAt: at,
};

const seller = {
  firstName: 'Maya',
  role: 'Analyst at Northwind',
  idea: full('Bookkeeping', 500),
  country: 'IE',
  monthlySalary: 6123,
};

function callOf(messages: number) {
  const transcript = Array.from(
    { length: messages },
    (_, index) =>
      ({
        id: `m${index}`,
        sessionId: 'c',
        role: index % 2 ? 'user' : 'coach',
        text: full(`line ${index};`, 4000),
        at,
        status: index % 2 && index === messages - 1 ? 'pending' : 'sent',
      }) as const,
  );
  return { id: 'c', persona: 'sceptic', offer, buyer: niche, transcript };
}

const linesIn = (request: unknown) => JSON.stringify(request).match(/line \d+;/g)?.length;

test('the largest requests are valid, and know the trade, but no figure, memory or employer', () => {
  const requests = [
    nicheRequest(niche, seller),
    nicheRequest({ who: ' ', problem: '', whyPay: '', where: '' }, seller),
    outreachRequest('email', niche, offer, seller),
    ...PERSONAS.map((persona) => prospectRequest(callOf(24), persona, seller)),
    ...scoreRequests(callOf(25), seller),
  ];
  for (const request of requests) {
    const { system, messages, profile, format } = coachContextSchema.parse(request);
    expect(request).toEqual({ system, messages, profile, format, lastSummary: '' });
    expect(profile).toMatch(/^Trade: Analyst\nBusiness idea: Bookkeeping.*\nCountry: Ireland/);
    expect(system).not.toMatch(/Analyst|Bookkeeping|Bakers|Check-up|Calm/);
    expect(JSON.stringify(request)).not.toMatch(/987|6123|Northwind|Maya/);
  }
});

test('a draft is not told where the user finds buyers, which may name people', () => {
  expect(JSON.stringify(outreachRequest('dm', niche, offer))).not.toContain('Tomas');
});

test.each([2, 20, 22, 24])('the prospect hears all of a call of %i messages', (messages) => {
  expect(linesIn(prospectRequest(callOf(messages), PERSONAS[0]))).toBe(messages);
});

test('a score covers every turn, with a closing line that was not answered', () => {
  expect(scoreRequests(callOf(25)).map(linesIn)).toEqual([25, 25]);
  expect(scoreRequests(callOf(24)).map(linesIn)).toEqual([24, 24]);
});

test('scores and niches are bound to a schema, and the second try at a score is not', () => {
  const requests = [nicheRequest(niche), ...scoreRequests(callOf(13))];
  expect(requests.map(({ format }) => format)).toEqual(['niches', 'score', undefined]);
});

test.each([
  ['ISO 27001 audits for B2B firms', 'ISO 27001 audits for B2B firms'],
  ['Books for cafés so I can quit by May', 'Books for cafés'],
  ['My boss must not know. Books for cafés', 'Books for cafés'],
  ['Books at £1,200 or 300 a month', 'Books at … or … a month'],
])('a buyer’s words are written knowing the idea %j only as %j', (idea, told) => {
  const { profile } = outreachRequest('dm', niche, offer, { role: '', idea });
  expect(profile).toBe(`Business idea: ${told}`);
});
