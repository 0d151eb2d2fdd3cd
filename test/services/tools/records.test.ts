import AsyncStorage from '@react-native-async-storage/async-storage';

import { PERSONAS } from '@/content/personas';
import { addDays } from '@/core/days';
import { typedScriptSchema } from '@/core/records/brand-script';
import { today } from '@/services/clock';
import { readDraft } from '@/services/drafts';
import { launch } from '@/services/launch';
import { activityDayStore } from '@/services/records/journey';
import {
  brandScriptStore,
  journalEntryStore,
  nicheStore,
  offerStore,
  openCallStore,
  outreachTemplateStore,
  rockStore,
  simulationRunStore,
} from '@/services/records/tools';
import { storage } from '@/services/storage';
import { blankScript, keepScript, SCRIPT_DRAFT } from '@/services/tools/brand-script';
import { addEntry, editEntry } from '@/services/tools/journal';
import { removeNiche, saveNiche } from '@/services/tools/niches';
import { removeOffer, saveOffer } from '@/services/tools/offers';
import { saveTemplate } from '@/services/tools/outreach';
import { removeRock, saveRock } from '@/services/tools/rocks';
import { finishCall, hearProspect, sayTurn, startCall } from '@/services/tools/simulator';

const read = async (store: { load(): Promise<any> }) => (await store.load()).value;

const OFFER = {
  name: 'Check-up',
  outcome: '',
  deliverables: [],
  weeks: 4,
  price: 900,
  nicheId: 'n',
};
const SCORE = { scoreQuestions: 4, scorePain: 3, scoreNextStep: 2, feedback: 'Good.' };

/** Stops every write to that name, as a kill just before it would. */
async function withoutWritesTo(name: string, task: () => Promise<unknown>) {
  const { update } = storage.gateway;
  const spy = jest
    .spyOn(storage.gateway, 'update')
    .mockImplementation(async (written, ...rest) =>
      written.startsWith(name) ? { ok: false, error: 'unwritable' } : update(written, ...rest),
    );
  const result = await task();
  spy.mockRestore();
  expect(result).toMatchObject({ ok: false });
  await launch();
}

describe('the journal', () => {
  const seed = (dates: string[]) =>
    storage.gateway.replaceAll(
      storage
        .pages(journalEntryStore.spec)
        .entriesFor(
          dates.map((date) => ({ id: date, date, prompt: '', body: 'Earlier', mood: 3 })),
        ),
    );
  const everyEntry = async () =>
    ((await storage.pages(journalEntryStore.spec).readAll()) as any).value;

  test('reads one page to open and write, even after 10,000 entries', async () => {
    await seed(Array.from({ length: 10_010 }, (_, at) => addDays(today(), at - 10_010)));
    const getItem = jest.mocked(AsyncStorage.getItem).mockClear();
    await launch();
    await journalEntryStore.load(7);
    expect(await addEntry('new', 'Why?', { body: 'Today', mood: 4 })).toMatchObject({ ok: true });
    const pagesRead = getItem.mock.calls
      .map(([key]) => key)
      .filter((key) => /journalEntries\/\d/.test(key));
    expect(new Set(pagesRead).size).toBe(1);
  });

  test('joins a second entry to the day’s first, and counts the day', async () => {
    await Promise.all([
      addEntry('a', 'Why?', { body: 'Morning', mood: 2 }),
      addEntry('a', 'Why?', { body: 'Morning', mood: 2 }),
      addEntry('b', 'Why?', { body: 'Evening', mood: 4 }),
    ]);
    expect(await everyEntry()).toEqual([
      { id: 'a', date: today(), prompt: 'Why?', body: 'Morning\n\nEvening', mood: 4 },
    ]);
    expect(await read(activityDayStore)).toEqual([{ date: today(), counted: true }]);
  });

  test('an entry belongs to the day on which it was begun, and counts for that day', async () => {
    const date = addDays(today(), -1);
    await addEntry('a', 'Why?', { body: 'Late', mood: 3 }, date);
    expect(await everyEntry()).toMatchObject([{ date }]);
    expect(await read(activityDayStore)).toEqual([{ date, counted: true }]);
  });

  test('counts neither a failed write nor an edit to an earlier day', async () => {
    await seed(['2020-01-01']);
    await withoutWritesTo('journalEntries', () => addEntry('a', '', { body: 'Lost', mood: 1 }));
    await editEntry('2020-01-01', { body: 'Edited', mood: 5 });
    expect(await everyEntry()).toMatchObject([{ body: 'Edited' }]);
    expect(await read(activityDayStore)).toEqual([]);
  });

  test('finds the day’s entry when the clock has been set far back', async () => {
    await seed(Array.from({ length: 200 }, (_, at) => addDays(today(), at)));
    await addEntry('new', '', { body: 'Again', mood: 3 });
    expect(await everyEntry()).toHaveLength(200);
  });
});

test('a quarter holds five rocks, however they arrive', async () => {
  const put = (id: string, quarter = '2027-Q1') =>
    saveRock(id, { quarter, title: id, measure: '', status: 'on_track', checkins: [] });
  const atOnce = await Promise.all([...'abcdef'].map((id) => put(id)));
  expect(atOnce.map(({ ok }) => ok)).toEqual([true, true, true, true, true, false]);
  expect(await put('a')).toMatchObject({ ok: true });
  expect(await put('g', '2027-Q2')).toMatchObject({ ok: true });
  expect(await put('g')).toMatchObject({ ok: false });
  await removeRock('a');
  expect(await put('g')).toMatchObject({ ok: true });
  expect(await read(rockStore)).toHaveLength(5);
});

test('a rock with check-ins is carried forward once, as a fresh copy', async () => {
  const checkins = [{ week: 9, note: 'Two calls' }];
  const rock = {
    quarter: '2027-Q1',
    title: 'Sell',
    measure: '6',
    status: 'off_track' as const,
    checkins,
  };
  await saveRock('a', rock);
  const carried = { ...rock, quarter: '2027-Q2', measure: '4' };
  await Promise.all([saveRock('a', carried), saveRock('a', carried)]);
  expect(await read(rockStore)).toEqual([
    { ...rock, id: 'a' },
    { ...carried, id: expect.any(String), status: 'on_track', checkins: [] },
  ]);
});

test('a script reopens as it was typed, even with a step that is too long', async () => {
  const blank = blankScript();
  for (const text of ['Short', 'x'.repeat(1500), 'Short again']) {
    const typed = { ...blank, currentStep: 3, steps: blank.steps.with(3, text) };
    await keepScript(typed);
    await launch();
    const unsaved = await readDraft(SCRIPT_DRAFT, typedScriptSchema);
    expect(unsaved ?? (await read(brandScriptStore)).at(-1)).toEqual(typed);
  }
});

describe('with a niche, an offer, a message and a call of five turns', () => {
  async function takeTurn() {
    await sayTurn('Why?');
    await hearProspect('Because.');
    return read(openCallStore);
  }

  beforeEach(async () => {
    await saveNiche('n', { who: 'Bakers', problem: '', whyPay: '', where: '' });
    await saveOffer('o', OFFER);
    await saveTemplate('t', { channel: 'dm', body: 'Hello', nicheId: 'n', offerId: 'o' });
    await startCall(PERSONAS[0], (await read(offerStore))[0]);
    for (let turn = 0; turn < 5; turn += 1) await takeTurn();
  });

  test('unanswered words are kept together, and do not count towards a score', async () => {
    await sayTurn('Hello?');
    await sayTurn('Are you there?');
    const call = await read(openCallStore);
    expect(call.transcript.slice(11)).toMatchObject([{ text: 'Hello?\nAre you there?' }]);
    expect(await finishCall(call, SCORE)).toMatchObject({ ok: false });
  });

  test('a call that is cut off while finishing makes one run', async () => {
    const call = await takeTurn();
    await withoutWritesTo('drafts', () => finishCall(call, SCORE));
    await finishCall(await read(openCallStore), SCORE);
    expect(await read(simulationRunStore)).toMatchObject([{ ...SCORE, offerId: 'o' }]);
    expect(await read(openCallStore)).toBeNull();
  });

  test('deleting the offer clears its links, and the run stays readable', async () => {
    await finishCall(await takeTurn(), SCORE);
    await removeOffer('o');
    await launch();
    const [[template], [run]] = [await read(outreachTemplateStore), await read(simulationRunStore)];
    expect([template.offerId, template.nicheId, run.offerId]).toEqual([undefined, 'n', undefined]);
    expect([run.offerName, run.transcript.length]).toEqual(['Check-up', 13]);
  });

  test('deleting the niche clears its links, and an old draft cannot bring one back', async () => {
    await removeNiche('n');
    expect((await read(outreachTemplateStore))[0].nicheId).toBeUndefined();
    await saveOffer('p', OFFER);
    expect((await read(offerStore)).map(({ nicheId }: any) => nicheId)).toEqual([
      undefined,
      undefined,
    ]);
  });

  test.each(['offers', 'outreachTemplates'])(
    'the niche stays while %s still link to it',
    async (name) => {
      await withoutWritesTo(name, () => removeNiche('n'));
      expect(await read(nicheStore)).toHaveLength(1);
    },
  );
});
