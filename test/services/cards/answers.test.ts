import { CUT_NOTICE } from '@/core/briefing/records';
import { cardText } from '@/core/cards/show';
import { fail } from '@/core/result';
import { sampleBackup } from '@/dev/samples/sample-user';
import { coachContextSchema } from '@/packages/contracts';
import { loadUser, must, setToday } from '@/scripts/coach-context/device';
import { cardsForTyped, previewAttachment, readCards } from '@/services/cards/answer';
import { grantConsent } from '@/services/coach/gate';
import { sendMessage } from '@/services/coach/messages';
import { allowanceStore } from '@/services/records/coach';
import { leadStore } from '@/services/records/figures';
import { profileStore } from '@/services/records/profile';
import { simulationRunStore } from '@/services/records/tools';
import { deleteSession } from '@/services/sessions/ending';
import neil from '@/test/cases/coach/tune-uk-procurement.json';
import { scriptCoach, storedMessages } from '@/test/support/scripted-coach';

let coach: ReturnType<typeof scriptCoach>;

beforeEach(async () => {
  await loadUser(neil);
  coach = scriptCoach();
  await grantConsent();
});

const cardsFor = async (text: string) => (await cardsForTyped({ text })).map(cardText);
const lastRequest = () => coachContextSchema.parse(coach.send.mock.calls.at(-1)![0]);

test.each([
  ['How long would my savings last?', 'Savings would last 4.1 months'],
  ['What is the least I can charge a day?', '£449 a day'],
  ['What would 20,000 saved do?', 'With £20,000 saved: runway of 7.9 months'],
  ['what if we spent 300 less a month', '£300 a month less spent: runway of 4.7 months'],
  ['I save 550 a month. When can I quit?', 'leave in 9 months, in October 2027'],
  ['What if I had 14k saved and my expenses were 2,600?', 'runway of 6.3 months'],
  ['I have 20k saved now, can I quit?', 'With £20,000 saved'],
  ['Can I afford a 3000 laptop?', '£3,000 less in savings: runway of 2.9 months'],
  ['Whom should I chase?', 'Waiting longest: Wojtek Zielinski'],
  ['What are my proposals worth in total?', 'Proposal: 2 leads, £6,250'],
  ['Which rock is off track?', 'carton price benchmark (Q1 2027): off track'],
  ['How did my practice calls go?', 'Weakest: agreeing a next step 1 out of 5'],
  ['What is included in my audit offer?', 'One-hour handover meeting'],
  ['Where am I with Lorna?', 'Lorna Micklethwaite'],
  ['I am going to book a visit for Wednesday night', 'dialysis'],
  ['What was the name of the solicitor I told you about?', 'I can’t find'],
])('the first card for %j holds %j', async (message, answer) => {
  expect((await cardsFor(message))[0]).toContain(answer);
});

test.each([
  'What if childcare added 400 a month to our bills, how long would we last?',
  'What would my runway be if I added a one-off 3,000 to my savings?',
])('%j is plain enough for one reading', async (message) => {
  expect((await cardsFor(message))[0].match(/With £/g)).toHaveLength(1);
});

test('cards stay few and short, small talk gets none, and a what-if saves nothing', async () => {
  const before = profileStore.state.getState().value;
  for (const { message } of neil.probes) {
    const cards = await cardsFor(message);
    expect(cards.length).toBeLessThanOrEqual(3);
    expect(cards.join('').length).toBeLessThanOrEqual(900);
  }
  expect(await cardsFor('Morning! Hope you slept well')).toEqual([]);
  expect(await must(profileStore.load())).toEqual(before);
});

test('the sample user sees clause 14 before quoting for the roastery', async () => {
  await loadUser({ ...neil, export: sampleBackup(neil.today) });
  expect((await cardsFor('Should I quote for the roastery?'))[0]).toContain('Clause 14');
});

test('when the model fails, the cards stand and nothing is counted', async () => {
  coach.send.mockResolvedValueOnce(fail('unavailable'));
  await sendMessage({ text: 'What should I charge?' });
  expect((await storedMessages())[0]).toMatchObject({
    status: 'failed',
    cards: expect.arrayContaining([{ kind: 'figure', topic: 'pricing' }]),
  });
  expect(await must(allowanceStore.load())).toBeNull();
});

test('the same card does not come twice in a row, though the model is told again', async () => {
  for (const text of ['What should I charge?', 'And as an hourly rate?'])
    await sendMessage({ text });
  expect(lastRequest().facts![0]).toContain('£449');
  for (const text of ['Am I ready to quit?', 'What should I charge?']) await sendMessage({ text });
  const asked = (await storedMessages()).filter(({ role }) => role === 'user');
  expect(asked.map(({ cards }) => cards?.find(({ topic }) => topic)?.topic)).toEqual([
    'pricing',
    undefined,
    'readiness',
    'pricing',
  ]);
});

test('a quote is stored as a reference, and goes when its session is deleted', async () => {
  const text = 'What did my physio say?';
  await sendMessage({ text });
  const [asked] = await storedMessages();
  expect(JSON.stringify(await readCards(asked.cards, text))).toContain('sciatica');
  expect(JSON.stringify(asked)).not.toContain('sciatica');
  await must(deleteSession(asked.cards.find(({ kind }) => kind === 'quote').sourceId));
  expect(JSON.stringify(await readCards(asked.cards, text))).not.toContain('sciatica');
});

test('a lead’s note goes only with the message that it was attached to by asking', async () => {
  const about = { kind: 'lead', id: 'lead-maureen' } as const;
  const sendsNote = async (draft) => {
    await sendMessage(draft);
    return JSON.stringify(lastRequest()).includes('euphonium');
  };
  expect(await sendsNote({ text: 'How is Maureen?' })).toBe(false);
  expect(await sendsNote({ text: 'Write a follow-up.', about })).toBe(false);
  expect(await sendsNote({ text: 'What next?', about: { ...about, whole: true } })).toBe(true);
  expect(await sendsNote({ text: 'And after that?' })).toBe(false);
  expect(lastRequest().records).toMatch(/Attached\. \[lead \d+\]/);
});

test('a record too long to attach whole is cut at the limit that the user is told', async () => {
  const [run] = await must(simulationRunStore.load());
  const transcript = run.transcript.map((turn) => ({ ...turn, text: 'word '.repeat(700) }));
  await must(simulationRunStore.save({ ...run, transcript }));
  const about = { kind: 'call', id: run.id, whole: true } as const;
  expect(await previewAttachment(about)).toMatchObject({ isCut: true });
  expect(CUT_NOTICE).toContain('10,000 characters');
  await sendMessage({ text: 'Review this call.', about });
  expect(lastRequest()).toMatchObject({
    job: 'review',
    records: expect.stringContaining('(the rest is cut)'),
  });
});

test('a draft goes with a masked outline from the lead and the offer', async () => {
  await sendMessage({ text: 'Write Fiona a proposal' });
  const { job, outline } = lastRequest();
  expect(job).toBe('draft');
  expect(outline).toMatch(/^Hi \[lead \d+\],[^]*Spend audit[^]*£2,800/);
  expect((await storedMessages())[1].job).toBe('draft');
});

test('a lead whose name is an everyday word gets no card for the word', async () => {
  const [lead] = await must(leadStore.load());
  await must(leadStore.add({ ...lead, id: 'will', name: 'Will Price', company: '' }));
  expect(String(await cardsFor('Will they accept that price?'))).not.toContain('Will Price');
  expect(String(await cardsFor('Where am I with Will?'))).toContain('Will Price');
});

test('words from an earlier day of an open session are sent with their date', async () => {
  await sendMessage({ text: 'I am meeting the florist tomorrow' });
  setToday('2027-01-28');
  await sendMessage({ text: 'Back again' });
  expect(lastRequest().messages.filter(({ role }) => role === 'user')).toEqual([
    { role: 'user', text: '(Said on 7 January 2027) I am meeting the florist tomorrow' },
    { role: 'user', text: 'Back again' },
  ]);
});
