import { STORED } from '@/constants/storage-names';
import { addMessage, must } from '@/scripts/coach-context/device';
import { briefEnding } from '@/services/briefing/brief';
import { timestamp } from '@/services/clock';
import { launch } from '@/services/launch';
import { addNote } from '@/services/memory';
import { retireLeadNames } from '@/services/names/books';
import { maskRequest } from '@/services/names/mask-request';
import { saveProfile } from '@/services/profile/details';
import { savePreferences } from '@/services/profile/preferences';
import { leadStore } from '@/services/records/figures';
import { formerNameStore } from '@/services/records/memory';
import { profileStore } from '@/services/records/profile';
import { journalEntryStore, nicheStore, offerStore } from '@/services/records/tools';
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
  expect(JSON.stringify(context)).not.toMatch(PRIVATE);
});

test('a reply shows the names behind its placeholders, and is masked again when resent', async () => {
  const { sessionId, unmask } = await ask(QUESTION);
  const text = unmask('[User], ring [lead 1] at [company 1]. Not [lead 9] or [name].');
  expect(text).toBe('Maya, ring Owen Hartley at Harbour Bakehouse. Not [lead 9] or [name].');
  await addMessage(sessionId, { role: 'coach', text });
  expect(JSON.stringify((await ask('Thanks', sessionId)).context)).not.toMatch(PRIVATE);
});

test('a name that two leads share is given to neither', async () => {
  await leadStore.add({ ...lead, id: 'other', name: 'Owen Okafor', company: '' });
  await pastSession('2026-08-04', ['Owen wants a quote, says Okafor']);
  expect((await ask(QUESTION)).attached).toContain('[lead] wants a quote, says [lead 2]');
});
