import { allNotesOf } from '@/core/memory/past';
import { must } from '@/scripts/coach-context/device';
import { dropNote, keepNote, noteOwnWords, setReplaced } from '@/services/memory';
import { loadPast } from '@/services/memory/past';
import { savePreferences } from '@/services/profile/preferences';
import { messageStore } from '@/services/records/coach';
import { noteStore } from '@/services/records/memory';
import { deleteSession } from '@/services/sessions/ending';

import { ask, forget, notes, pastSession, startUser } from './support';

const [DENTISTS, ARCHITECTS, VETS] = ['dentists', 'architects', 'vets'].map(
  (trade) => `My target customers are ${trade}.`,
);

const texts = async () => (await notes()).map(({ text }) => text);

const note = (month: number, text: string, replaces = 0) =>
  pastSession(`2026-0${month}-04`, [text], {}, [text], [replaces]);

beforeEach(() => startUser());

test.each([0, 7])('like notes both stay when the model names no known note (%d)', async (named) => {
  await note(1, 'My day rate is 600.');
  await note(2, 'A competitor has a day rate of 950.', named);
  expect(await notes()).toHaveLength(2);
});

describe('a note that replaces another', () => {
  let second: string;
  beforeEach(async () => {
    await note(1, DENTISTS);
    second = await note(2, ARCHITECTS, 1);
  });

  test('stands in for it, until the user keeps both', async () => {
    expect(await texts()).toEqual([ARCHITECTS]);
    await must(setReplaced((await notes())[0].id));
    expect(await texts()).toEqual([ARCHITECTS, DENTISTS]);
  });

  test('gives it back when dropped', async () => {
    await must(dropNote((await notes())[0]));
    expect(await texts()).toEqual([DENTISTS]);
  });

  test('takes it along when deleted', async () => {
    await forget(/architects/);
    expect(JSON.stringify(await noteStore.load())).not.toContain('customers');
  });

  test('gives it back when its session is deleted', async () => {
    await must(deleteSession(second));
    expect(await texts()).toEqual([DENTISTS]);
  });

  test('does not give it back once a third has replaced both', async () => {
    await note(3, VETS, 1);
    await must(deleteSession(second));
    expect(await texts()).toEqual([VETS]);
  });
});

test('a note that the user’s words do not seem to support is offered, and sent once kept', async () => {
  await pastSession('2026-02-09', ['My pitch is tomorrow.'], {}, ['The pitch is on 10 February.']);
  const [offered] = allNotesOf(await must(loadPast()));
  expect((await ask('When is my pitch?')).attached).not.toContain('10 February');
  await must(keepNote(offered));
  expect((await ask('When is my pitch?')).attached).toContain('The pitch is on 10 February.');
});

test.each([
  ['My pitch is tomorrow.', 'The pitch is on 10 February.', /^$/],
  ['They let me go last spring.', 'Was made redundant.', /let me go/],
])('%j can be withheld with the note that reworded it', async (said, reworded, tickedByHand) => {
  await pastSession('2026-02-09', [VETS, 'Good.', said], {}, [reworded]);
  await must(keepNote(allNotesOf(await must(loadPast()))[0]));
  expect(await forget(/./, '', tickedByHand)).toEqual([said]);
});

test('the user’s own words are kept once, and not while memory is off', async () => {
  const [message] = await must(messageStore(await pastSession('2026-02-09', [VETS])).load());
  await savePreferences({ longTermMemory: false });
  await must(noteOwnWords(message));
  expect(await texts()).toEqual([]);
  await savePreferences({ longTermMemory: true });
  await must(noteOwnWords(message));
  await must(noteOwnWords(message));
  expect(await texts()).toEqual([VETS]);
});
