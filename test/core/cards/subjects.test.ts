import { assert, constantFrom, nat, property, string } from 'fast-check';

import learnt from '@/content/subject-weights.json';
import { subjectsOf } from '@/core/cards/sense';
import { SUBJECTS } from '@/core/cards/signs';
import { subjectChances } from '@/core/cards/subjects';
import { jobOf } from '@/core/coach/job';
import { readExamples, revisionOf } from '@/scripts/subjects/examples';

const topicsOf = (text: string) => subjectsOf(text, subjectChances(text, null), null);
const topicOf = (text: string) =>
  topicsOf(text)
    .map((topic) => (topic === 'leap-date' || topic === 'what-if' ? 'readiness' : topic))
    .find((topic) => topic === 'pricing' || topic === 'readiness');

const lines = (text: string) => text.trim().split(/\n\s*/);

const PRICING = lines(`
  What should I charge?
  wat shoud i chrage
  HOW MUCH DO I CHARGE
  how much should I ask for a two-day workshop
  They want my day rate and I have no idea what to say
  Is 60 an hour too low?
  Is $450 a day reasonable for bookkeeping?
  help me with my priceing
  Am I undercharging?
  Everyone says yes at once. Am I too cheap?
  What should my first package cost?
  what do I quote them
  Should I bill by the hour or by the project?
  What’s a fair fee for an audit?
  What is my time worth?
  A client wants a discount, should I give it?
  pricing
  My first clients still pay less than everyone else. How do I bring them up?
  What do I need to charge to be able to quit?
`);

const READINESS = lines(`
  Am I ready to quit?
  am i redy to qiut
  can i quite my job
  When can I leave my day job?
  Is it safe to hand in my notice?
  Can I afford to go full-time?
  Should I resign?
  is it time to take the plunge
  how long will my savngs last
  What's my runway
  How much do I need saved before I jump?
  Have I saved enough?
  Could I live off my savings for a year?
  I'm thinking of quitting next month. Crazy?
  How close am I to replacing my salary?
  Is my leap date realistic?
  Am I ready?
  Should I drop to four days a week first?
  Am I ready to quit if I charge 900?
`);

const NEITHER = lines(`
  How do I find my niche?
  Should I change my website?
  Who is in charge of buying at a bakery?
  How do I improve my reply rate?
  At this rate, how will I ever finish the module?
  Can you rate my pitch?
  Do I have to charge VAT?
  Am I ready to send the first message?
  Should I leave a voicemail?
  When should I quit Instagram?
  Can I leave work early for a client call?
  I'm quite tired, what can I do in ten minutes?
  How do I tell my manager that I am resigning?
  What should I do? The lead has gone quiet.
  I sent the price list to the bakery yesterday
  What takes pride of place on a home page?
  How much time should I give this each week?
  Is 20 minutes a day enough?
  I opened the Runway Calculator, what next?
  What is the price of an LLC?
  Should I get my boss’s consent first?
  How many leads do I need?
  Thanks!
`);

test.each(PRICING)('pricing: %s', (text) => expect(topicOf(text)).toBe('pricing'));
test.each(READINESS)('readiness: %s', (text) => expect(topicOf(text)).toBe('readiness'));
test.each(NEITHER)('neither: %s', (text) => expect(topicOf(text)).toBeUndefined());

test('a letter doubled, or swapped with the next, changes nothing', () => {
  const frames = constantFrom(
    ['What should I', 'charge', 'pricing'],
    ['Help with my', 'pricing', 'pricing'],
    ['Should I', 'resign', 'readiness'],
    ['What is my', 'runway', 'readiness'],
  );
  const holds = property(frames, nat(), ([start, word, topic], seed) => {
    const at = 1 + (seed % (word.length - 2));
    const doubled = word.slice(0, at + 1) + word.slice(at);
    const swapped = word.slice(0, at) + word[at + 1] + word[at] + word.slice(at + 2);
    return [doubled, swapped].every((typed) => topicOf(`${start} ${typed}`) === topic);
  });
  assert(holds, { seed: 1 });
});

test('any text can be read', () => {
  const reads = property(string({ unit: 'binary' }), (text) =>
    topicsOf(text).every((topic) => SUBJECTS.includes(topic)),
  );
  assert(reads, { seed: 1 });
});

test.each([
  ['Am I ready to quit, and what should I charge?', ['readiness', 'pricing']],
  ['Can I stop working for my employer now?', ['readiness']],
  ['Who should I chase? And how are my rocks?', ['chase', 'rocks']],
])('%j is about %j', (text, topics) => expect(topicsOf(text)).toEqual(topics));

test.each([
  ['Write a follow-up to Callum.', undefined, 'draft'],
  ['tired. can you put together a proposal for her', undefined, 'draft'],
  ['need 3 lines to text him', undefined, 'draft'],
  ['Make it shorter', 'draft', 'draft'],
  ['Make it shorter', undefined, 'turn'],
  ['Thanks, sent', 'draft', 'turn'],
  ['I will write the proposal on Sunday', undefined, 'turn'],
  ['Review my offer', undefined, 'review'],
  ['Could you have a look at my pitch?', undefined, 'review'],
  ['I told her I would look at it', undefined, 'turn'],
  ['They review the budget in May', undefined, 'turn'],
])('%j after a %s asks for a %s', (text, previous, job) => expect(jobOf(text, previous)).toBe(job));

test('the weights were learnt from the present examples: run `npm run subjects`', () => {
  expect(learnt.revision).toBe(revisionOf(readExamples()));
});
