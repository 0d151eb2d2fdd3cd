import { STORED } from '@/constants/storage-names';
import { COACH_LIMITS, endRequestSchema } from '@/packages/contracts';
import { addMessage, must } from '@/scripts/coach-context/device';
import { timestamp } from '@/services/clock';
import { launch } from '@/services/launch';
import { addNote } from '@/services/memory';
import { retireLeadNames } from '@/services/names/books';
import { maskRequest } from '@/services/names/mask-request';
import { removeLead } from '@/services/pipeline/leads';
import { saveProfile } from '@/services/profile/details';
import { savePreferences } from '@/services/profile/preferences';
import { leadStore } from '@/services/records/figures';
import { formerNameStore } from '@/services/records/memory';
import { profileStore } from '@/services/records/profile';
import { journalEntryStore, nicheStore, offerStore } from '@/services/records/tools';
import { briefEnding } from '@/services/sessions/brief-ending';
import { storage } from '@/services/storage';

import { actionsOn, answer, ask, pastSession, startUser, TODAY } from './support';

const ALL = 'Maya and Owen Hartley of Harbour Bakehouse';
const PRIVATE = /maya|owen|hartley|harbour|bakehouse|divorce|impostor|rotary/i;
const QUESTION = 'Where is the quote up to?';
const lead = {
  id: 'lead',
  name: 'Owen Hartley',
  company: 'Harbour Bakehouse',
  source: 'Rotary quote night',
  note: 'Wants a quote after his divorce',
  stage: 'proposal',
  stageChangedAt: '2027-01-01T12:00:00Z',
  createdAt: '2027-01-01T12:00:00Z',
} as const;

beforeEach(async () => {
  await startUser({ firstName: 'Maya', role: ALL, idea: ALL, blockers: [ALL] });
  const updatedAt = timestamp();
  await must(leadStore.add(lead));
  await must(
    nicheStore.add({ id: 'n', who: ALL, problem: ALL, whyPay: ALL, where: ALL, updatedAt }),
  );
  await must(
    offerStore.add({
      id: 'o',
      name: ALL,
      outcome: ALL,
      deliverables: [ALL],
      weeks: 2,
      price: 900,
      updatedAt,
    }),
  );
  await must(
    journalEntryStore.add({
      id: 'j',
      date: TODAY,
      prompt: 'Today?',
      body: 'The quote made me feel an impostor',
      mood: 2,
    }),
  );
  await answer(actionsOn('goal')[0].id, `To impress ${ALL}`);
  await addNote('note', `Lunch for ${ALL}`);
  for (const day of ['2026-06-04', '2026-07-04']) {
    const ending = { summary: `A quote for ${ALL}`, nextStep: `Ring ${ALL}` };
    await pastSession(day, [`I sent the quote to ${ALL}`, `A quote suits ${ALL}`], ending);
  }
});

test('no known name, lead note or journal text is attached to any request', async () => {
  const { context, attached, sessionId } = await ask(QUESTION);
  expect(attached).toContain('I sent the quote to [user] and [lead 1] of [company 1]');
  expect(JSON.stringify(context)).not.toMatch(PRIVATE);
  expect(
    JSON.stringify((await maskRequest(await must(briefEnding(sessionId)))).request),
  ).not.toMatch(PRIVATE);
});

test('a name that the user types is masked like any other', async () => {
  const { context, messages } = await ask('Did owen get the quote?');
  expect(messages).toEqual([{ role: 'user', text: 'Did [lead 1] get the quote?' }]);
  expect(JSON.stringify(context)).not.toMatch(PRIVATE);
});

test('the first name is sent once allowed', async () => {
  await savePreferences({ shareFirstName: true });
  expect((await ask(QUESTION)).attached).toContain('I sent the quote to Maya and [lead 1]');
});

test('a deleted lead stays masked, without its name being kept', async () => {
  await must(retireLeadNames(lead));
  await leadStore.remove(lead.id);
  await launch();
  expect((await ask(QUESTION)).attached).not.toMatch(PRIVATE);
  expect(JSON.stringify(await formerNameStore.load())).not.toMatch(PRIVATE);
});

test.each(['', 'M', 'May'])(
  'a first name stays masked after it is changed to "%s"',
  async (firstName) => {
    await must(saveProfile({ ...profileStore.state.getState().value!, firstName }));
    await launch();
    const { attached } = await ask(QUESTION);
    expect(attached).toContain('I sent the quote to [user] and [lead 1]');
    expect(attached).not.toMatch(PRIVATE);
  },
);

test('a lead added in the middle of a session is masked from the next message', async () => {
  await pastSession('2026-08-04', ['I promised Priyanka a quote of 900']);
  const { sessionId, attached } = await ask('Hello');
  expect(attached).toContain('Priyanka');
  await leadStore.add({ ...lead, id: 'new', name: 'Priyanka' });
  expect((await ask(QUESTION, sessionId)).attached).not.toContain('Priyanka');
});

test('when the leads cannot be read, the coach still works and nothing unmasked goes out', async () => {
  const { sessionId } = await ask('Hello');
  await addMessage(sessionId, { role: 'coach', text: 'Ring Owen Hartley.' });
  await storage.gateway.update(`${STORED.leads}/0`, () => '{cut');
  await launch();
  const { context, profile } = await ask(QUESTION, sessionId);
  expect(profile).toContain('could not be read');
  const typed = await ask('Did owen of Harbour Bakehouse get the quote?', sessionId);
  expect(JSON.stringify(typed.context)).not.toMatch(PRIVATE);
  expect(typed.unmask(typed.messages.at(-1)!.text)).toContain('owen of Harbour Bakehouse');
  expect(JSON.stringify(context)).not.toMatch(PRIVATE);
});

test('a reply shows the names behind its placeholders, and is masked again when resent', async () => {
  const { sessionId, unmask } = await ask(QUESTION);
  const text = unmask('[User], ring [lead 1] at [company 1]. Not [lead 9] or [name].');
  expect(text).toBe('Maya, ring Owen Hartley at Harbour Bakehouse. Not your contact or [name].');
  await addMessage(sessionId, { role: 'coach', text });
  expect(JSON.stringify((await ask('Thanks', sessionId)).context)).not.toMatch(PRIVATE);
});

test('a name that two leads share is given to neither', async () => {
  await leadStore.add({ ...lead, id: 'other', name: 'Owen Okafor', company: '' });
  await pastSession('2026-08-04', ['Owen wants a quote, says Okafor']);
  const { attached, unmask } = await ask(QUESTION);
  const [said] = attached.match(/\[lead 1\d\d\] wants a quote, says \[lead 2\]/)!;
  expect(unmask(said)).toBe('Owen wants a quote, says Owen Okafor');
  expect((await ask(QUESTION)).attached).toContain(said);
});

test('each lead keeps its placeholder when one is deleted, and a reply names both', async () => {
  await leadStore.add({ ...lead, id: 'other', name: 'Fiona Reid', company: '' });
  await must(removeLead(lead.id));
  await launch();
  const { messages, unmask } = await ask('Fiona or Owen Hartley?');
  expect(messages[0].text).toBe('[lead 2] or [lead 1]?');
  expect(unmask(messages[0].text)).toBe('Fiona Reid or Owen Hartley?');
});

test('placeholders push no field past its limit', async () => {
  await leadStore.add({ ...lead, id: 'other', name: 'Jo', company: 'BP' });
  const full = (chars: number) => 'Jo at BP. '.repeat(chars / 10);
  const { request } = await maskRequest({
    system: full(COACH_LIMITS.systemChars),
    profile: 'Jo at BP.\n'.repeat(COACH_LIMITS.profileChars / 10),
    lastSummary: '',
    messages: Array(20).fill({ role: 'user', text: full(COACH_LIMITS.messageChars) }),
    recall: `${full(COACH_LIMITS.recallChars - 20)}\n</records>`,
    facts: [full(COACH_LIMITS.factChars)],
    records: full(COACH_LIMITS.recordsChars),
    earlier: full(COACH_LIMITS.earlierChars),
    knownNotes: [full(COACH_LIMITS.noteChars)],
  });
  expect(endRequestSchema.safeParse(request).error).toBeUndefined();
  expect(request.recall).toMatch(/<\/records>$/);
  expect(JSON.stringify(request)).not.toMatch(/\[\w+ ?\d*…/);
});
