import { findPassages, forgetSession, refreshRecall, searchSessions } from '@/services/recall';
import { messagePages, messageStore, sessionStore } from '@/services/records/coach';
import { answerStore } from '@/services/records/journey';
import { storage } from '@/services/storage';
import { deviceStore } from '@/services/storage/device-store';

const AT = '2026-06-04T12:00:00.000Z';
const today = '2027-01-07';
const relaunch = () => storage.gateway.open();

const messagesOf = (sessionId: string, texts: string[]) =>
  texts.map((text, at) => ({
    id: `${sessionId}-${at}`,
    sessionId,
    role: at % 2 ? ('coach' as const) : ('user' as const),
    text,
    at: AT,
    status: 'sent' as const,
  }));
const sessionOf = (id: string) => ({ id, startedAt: AT, endedAt: AT, nextStepDone: false });

async function addSession(id: string, texts: string[], more = {}) {
  for (const message of messagesOf(id, texts)) await messageStore(id).add(message);
  await sessionStore.add({ ...sessionOf(id), ...more });
}

function importSessions(count: number) {
  const sessions = Array.from({ length: count }, (_, number) => sessionOf(`i${number}`));
  return storage.gateway.replaceAll([
    ...storage.pages(sessionStore.spec).entriesFor(sessions),
    ...sessions.flatMap(({ id }, number) =>
      messagePages(id).entriesFor(messagesOf(id, [`Invoice ${7000 + number} went out`])),
    ),
  ]);
}

async function matchesFor(message: string, excluded?: Set<string>) {
  const found = await findPassages({ message, today }, excluded);
  return found.filter(({ strength }) => strength > 0).map(({ id }) => id);
}

const indexKeys = async () => (await deviceStore.keys()).filter((key) => key.includes('recall'));
const storedIndex = async () =>
  (await Promise.all((await indexKeys()).map(deviceStore.get))).join();

afterEach(() => jest.restoreAllMocks());

test('finds messages, replies, summaries and journey answers', async () => {
  await addSession('a', ['My walrus clause bars suppliers', 'Ask for a deposit'], {
    summary: 'Chose bakeries.',
    nextStep: 'Phone Maureen.',
  });
  await answerStore.save({ actionId: 'why', text: 'To see the puffins', updatedAt: AT });

  expect(await matchesFor('walrus')).toEqual(['a-0']);
  expect(await matchesFor('deposit')).toEqual(['a-1']);
  expect(await matchesFor('Maureen')).toEqual(['a']);
  expect(await matchesFor('puffin')).toEqual(['why']);
  expect((await searchSessions('walr')).map(({ sourceId }) => sourceId)).toEqual(['a']);
  expect(await searchSessions('puffin')).toEqual([]);
});

test('follows a reworded step and a changed answer', async () => {
  await addSession('a', ['Hello'], { nextStep: 'Phone Otis' });
  await answerStore.save({ actionId: 'why', text: 'puffin', updatedAt: AT });
  await refreshRecall();
  await sessionStore.update('a', (session) => ({ ...session, nextStep: 'Phone Noor' }));
  await answerStore.save({ actionId: 'why', text: 'gannet', updatedAt: AT });

  expect(await matchesFor('Noor')).toEqual(['a']);
  expect(await matchesFor('gannet')).toEqual(['why']);
  expect(await storedIndex()).not.toContain('puffin');
});

test('recalls an open session as it grows, after a relaunch, and once when it ends', async () => {
  await addSession('a', ['The walrus called', 'Go on'], { endedAt: undefined });
  expect(await matchesFor('walrus')).toEqual(['a-0']);
  await messageStore('a').add(messagesOf('a', ['', '', 'Then a puffin'])[2]);
  expect(await matchesFor('puffin')).toEqual(['a-2']);
  await messageStore('a').remove('a-1');
  expect(await matchesFor('puffin')).toEqual(['a-2']);
  await relaunch();
  expect(await matchesFor('walrus')).toEqual(['a-0']);
  await sessionStore.update('a', (session) => ({ ...session, endedAt: AT }));
  expect(await matchesFor('walrus')).toEqual(['a-0']);
});

test('leaves out flagged replies and excluded ids, but not a message that failed', async () => {
  await addSession('a', ['walrus one', 'walrus two', 'walrus three', 'walrus four']);
  await refreshRecall();
  await messageStore('a').update('a-1', (message) => ({ ...message, flagged: true }));
  await messageStore('a').update('a-2', (message) => ({ ...message, status: 'failed' }));
  expect(await matchesFor('walrus', new Set(['a-3']))).toEqual(['a-2', 'a-0']);
});

test('a deleted session leaves the stored index as if it had never been', async () => {
  await addSession('a', ['I charge 900']);
  await refreshRecall();
  const before = await storedIndex();
  await addSession('b', ['My walrus has gallstones']);
  await refreshRecall();
  expect(await storedIndex()).toContain('gallston');

  await relaunch();
  await sessionStore.remove('b');
  expect((await forgetSession('b')).ok).toBe(true);
  expect(await storedIndex()).toBe(before);
});

test('forgets a session even when the disk is full', async () => {
  await addSession('a', ['I charge 900']);
  await addSession('b', ['My walrus has gallstones']);
  await refreshRecall();
  await sessionStore.remove('b');
  jest.spyOn(deviceStore, 'update').mockRejectedValue(new Error('full'));

  expect((await forgetSession('b')).ok).toBe(true);
  expect(await storedIndex()).not.toContain('gallston');
  expect(await matchesFor('900')).toEqual(['a-0']);
});

test('forgets a session that is deleted during a build', async () => {
  await importSessions(60);
  const building = refreshRecall();
  await matchesFor('invoice');
  await sessionStore.remove('i50');
  await forgetSession('i50');
  await building;
  expect(await storedIndex()).toContain(' 7051!');
  expect(await storedIndex()).not.toContain(' 7050!');
});

test.each([
  ['cut short', (raw: string) => raw.slice(0, 200)],
  ['of another shape', () => '{"runs":[null]}'],
  ['missing a word', (raw: string) => raw.replace(/ walru![^ "]+/, '')],
  ['of another version', (raw: string) => raw.replace(/"version":\d+/, '"version":0')],
])('rebuilds an index that is %s', async (_, damage) => {
  await addSession('a', ['The walrus called']);
  await refreshRecall();
  const whole = await storedIndex();
  await deviceStore.update((await indexKeys())[0], (raw) => damage(raw!));
  expect(await storedIndex()).not.toBe(whole);
  await relaunch();

  expect(await matchesFor('walrus')).toEqual(['a-0']);
  expect(await storedIndex()).toBe(whole);
});

test('a search does not wait for the build after an import', async () => {
  await addSession('a', ['The walrus called']);
  await refreshRecall();
  await importSessions(150);

  expect(await matchesFor('7149')).toEqual([]);
  await refreshRecall();
  expect(await matchesFor('7149')).toEqual(['i149-0']);
  expect(await matchesFor('walrus')).toEqual([]);
});

test('a relaunch uses the stored index, and reads no messages to check it', async () => {
  await importSessions(20);
  await refreshRecall();
  await relaunch();
  const reads = jest.spyOn(deviceStore, 'get');
  const writes = jest.spyOn(deviceStore, 'update');
  await refreshRecall();
  expect(reads.mock.calls.filter(([key]) => key.includes('messages/'))).toEqual([]);
  expect(writes).not.toHaveBeenCalled();
});

test('one damaged session does not silence the others', async () => {
  await importSessions(3);
  await storage.gateway.update('messages/i1/0', () => 'not JSON');
  expect((await matchesFor('invoice')).sort()).toEqual(['i0-0', 'i2-0']);
});

test('finds a message and the summary past the first page, when a removal has left it short', async () => {
  const texts = Array.from({ length: 70 }, (_, at) => (at === 64 ? 'The walrus paid' : 'Hello'));
  await addSession('a', texts, { summary: 'Chose bakeries.' });
  await messageStore('a').remove('a-3');

  expect(await matchesFor('walrus')).toEqual(['a-64']);
  expect(await matchesFor('bakeries')).toEqual(['a']);
});
