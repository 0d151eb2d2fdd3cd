import AsyncStorage from '@react-native-async-storage/async-storage';
import * as fc from 'fast-check';

import { MODULES } from '@/content/journey';
import { addDays } from '@/core/days';
import { countedDaysOf, streakLength } from '@/core/momentum/streak';
import { ANSWER_LIMIT } from '@/core/records/journey';
import { today } from '@/services/clock';
import { countEffort, countToday } from '@/services/journey/activity';
import { readAnswerDraft, saveAnswerText, saveChoice } from '@/services/journey/answers';
import { readJourney, readMomentum } from '@/services/journey/standing';
import { setActionDone, startAt, undoStart, unfinishedIn } from '@/services/journey/ticks';
import { launch } from '@/services/launch';
import { activityDayStore, answerStore } from '@/services/records/journey';
import { entitlementStore } from '@/services/records/profile';
import { storage } from '@/services/storage';
import { deviceStore } from '@/services/storage/device-store';

const idAt = (module: number, action: number) => MODULES[module]!.actions[action]!.id;
const ALL_SIX = [0, 1, 2, 3, 4, 5];

async function journey() {
  const read = await readJourney();
  if (!read.ok) throw new Error(read.error);
  return read.value;
}

/** Lets that many writes through, then fails the rest, as a kill or a full disk would. */
function stopWritesAfter(allowed: number) {
  const write = deviceStore.update;
  let left = allowed;
  return jest
    .spyOn(deviceStore, 'update')
    .mockImplementation((...args) => (left-- > 0 ? write(...args) : Promise.reject(new Error())));
}

describe('ticking', () => {
  test('the unlock rules hold under any order of ticks, unticks, purchases and refunds', async () => {
    const ticks = fc.record({
      // Relative to the current module, so that most runs get past the paywall.
      offset: fc.constantFrom(0, 0, 0, 0, -1, -2, 1, 3),
      actions: fc.oneof(fc.shuffledSubarray(ALL_SIX), fc.constant(ALL_SIX)),
      done: fc.constantFrom(true, true, true, false),
    });
    const step = fc.oneof({ arbitrary: ticks, weight: 5 }, { arbitrary: fc.boolean(), weight: 1 });
    let furthest = 0;

    const holds = fc.asyncProperty(
      fc.array(step, { minLength: 25, maxLength: 35 }),
      async (steps) => {
        await AsyncStorage.clear();
        await launch();
        const ticked = MODULES.map(() => new Set<number>());
        let [finished, paid] = [0, false];
        const isOpen = (index: number) => index <= finished && (index < 3 || paid);

        for (const next of steps) {
          if (typeof next === 'boolean') {
            paid = next;
            await entitlementStore.update((current) => ({ ...current, fullUnlock: next }));
          } else {
            const index = Math.max(0, Math.min(14, finished + next.offset));
            for (const action of next.actions) {
              const result = await setActionDone(idAt(index, action), next.done);
              if (!isOpen(index)) {
                expect(result).toEqual({ ok: false, error: 'locked' });
                continue;
              }
              ticked[index]![next.done ? 'add' : 'delete'](action);
              const completes = index === finished && ticked[index]!.size === 6;
              expect(result.ok && result.value.finished).toBe(completes ? MODULES[index] : null);
              if (completes) finished += 1;
            }
          }
          const expected = ticked.map((own, index) => [
            index < finished ? 'done' : isOpen(index) ? 'available' : 'locked',
            own.size,
          ]);
          expect((await journey()).modules.map((one) => [one.status, one.ticked])).toEqual(
            expected,
          );
        }
        furthest = Math.max(furthest, finished);
      },
    );

    await fc.assert(holds, { seed: 5, numRuns: 25 });
    expect(furthest).toBeGreaterThan(4);
  });

  test.each([0, 1, 2, 3])(
    'a kill after %i writes of a module’s last tick is safe',
    async (writes) => {
      for (const action of ALL_SIX.slice(1)) await setActionDone(idAt(0, action), true);
      await activityDayStore.removeAll();
      const kill = stopWritesAfter(writes);
      const result = await setActionDone(idAt(0, 0), true);
      kill.mockRestore();
      await launch();

      expect(result.ok).toBe(writes >= 2);
      expect((await journey()).doneOn.has(idAt(0, 0))).toBe(result.ok);
      expect(activityDayStore.state.getState().records).toHaveLength(Math.min(writes, 1));
      await setActionDone(idAt(0, 3), false);
      expect((await journey()).modules[0]!.status).toBe(result.ok ? 'done' : 'available');
    },
  );

  test('ticks made at once finish the module once', async () => {
    const results = await Promise.all(
      [...ALL_SIX, 5].map((action) => setActionDone(idAt(0, action), true)),
    );
    expect(results.filter((result) => result.ok && result.value.finished)).toHaveLength(1);
  });

  test('effort counts for momentum, and never for or against the streak', async () => {
    const days = () => activityDayStore.state.getState().records;
    await countEffort();
    expect(countedDaysOf(days())).toEqual([]);
    expect(await readMomentum()).toMatchObject({ value: { score: 100, daysAway: 0 } });
    await activityDayStore.removeAll();
    await Promise.all([countToday(), countEffort()]);
    expect(countedDaysOf(days())).toEqual([today()]);
  });

  test('unticking the day’s only action leaves the day counted', async () => {
    await setActionDone(idAt(0, 0), true);
    await setActionDone(idAt(0, 0), false);
    expect(activityDayStore.state.getState().records).toEqual([{ date: today(), counted: true }]);
  });
});

describe('starting further on', () => {
  const buy = () => entitlementStore.update((current) => ({ ...current, fullUnlock: true }));

  test('completes only what the tier allows, and ticks and counts nothing', async () => {
    await startAt('make-it-repeat');
    expect(await journey()).toMatchObject({ phase: 'needs-upgrade', modulesDone: 3 });
    await buy();
    await startAt('make-it-repeat');
    expect(await journey()).toMatchObject({
      currentAction: { id: idAt(13, 0) },
      actionsLeft: 12,
      doneOn: new Map(),
    });
    expect(activityDayStore.state.getState().records).toEqual([]);
  });

  test('an undo reopens what was skipped, and keeps what was earned', async () => {
    await buy();
    await startAt(MODULES[3]!.id);
    for (const module of [0, 3]) {
      for (const action of ALL_SIX) await setActionDone(idAt(module, action), true);
    }
    await setActionDone(idAt(0, 0), false);
    await setActionDone(idAt(1, 0), true);
    await setActionDone(idAt(1, 0), false);
    await undoStart();
    const statuses = (await journey()).modules.slice(0, 4).map(({ status }) => status);
    expect(statuses).toEqual(['done', 'available', 'locked', 'done']);
  });
});

describe('answers', () => {
  const id = 'decide-on-the-idea';
  const stored = () => answerStore.state.getState().records;

  test('fast typing ends on the last text, in one write', async () => {
    const writes = stopWritesAfter(Infinity);
    await Promise.all(['T', 'Tw', 'Two '].map((text) => saveAnswerText(id, text)));
    expect(writes).toHaveBeenCalledTimes(1);
    writes.mockRestore();
    expect(stored()).toMatchObject([{ text: 'Two' }]);
  });

  test('text over the limit is a draft beside the last answer, until it is shortened', async () => {
    const long = 'x'.repeat(ANSWER_LIMIT + 1);
    await saveAnswerText(id, 'Short');
    await saveAnswerText(id, long);
    await launch();
    expect(await readAnswerDraft(id)).toBe(long);
    expect(stored()).toMatchObject([{ text: 'Short' }]);
    await saveAnswerText(id, long.slice(1));
    expect(await readAnswerDraft(id)).toBeUndefined();
    expect(stored()).toMatchObject([{ text: long.slice(1) }]);
  });

  test('a tick waits for an answer that fits, and for the decision', async () => {
    await saveAnswerText(id, 'x'.repeat(ANSWER_LIMIT + 1));
    expect(await unfinishedIn(id)).toBe('answer');
    void saveAnswerText(id, 'Two of five');
    expect(await unfinishedIn(id)).toBe('decision');
    await saveChoice(id, 'go-on');
    expect(await unfinishedIn(id)).toBeNull();
  });

  test('a blanked answer is removed, unless it holds a decision', async () => {
    await saveAnswerText(id, 'Words');
    await saveAnswerText(id, ' ');
    expect(stored()).toEqual([]);
    await Promise.all([saveAnswerText(id, 'Words'), saveChoice(id, 'stop')]);
    expect(stored()).toMatchObject([{ text: 'Words', choiceId: 'stop' }]);
    await saveAnswerText(id, '');
    expect(stored()).toMatchObject([{ text: '', choiceId: 'stop' }]);
  });
});

describe('after thirty unbroken years', () => {
  const DAYS = 10_950;
  const endingOn = (last: string, length: number) =>
    Array.from({ length }, (_, index) => addDays(last, index + 1 - length));

  test('a launch and a tick read only the newest days, and the rest give the streak', async () => {
    const yesterday = addDays(today(), -1);
    const days = endingOn(yesterday, DAYS).map((date) => ({ date, counted: true }));
    await storage.gateway.replaceAll(storage.pages(activityDayStore.spec).entriesFor(days));

    const reads = jest.spyOn(deviceStore, 'get');
    await launch();
    await setActionDone(idAt(0, 0), true);
    const pages = reads.mock.calls
      .map(([key]) => key)
      .filter((key) => /activityDays\/\d/.test(key));
    reads.mockRestore();
    expect(new Set(pages).size).toBe(2);

    await activityDayStore.load();
    const counted = countedDaysOf(activityDayStore.state.getState().records);
    expect(streakLength(counted, today())).toBe(DAYS + 1);
    expect(streakLength(counted, addDays(today(), 2))).toBe(0);
  });
});
