import { FORMAT_VERSION } from '@/core/format-version';
import { gatherBackup } from '@/services/backup/gather';
import { checkBackup } from '@/services/backup/import';
import { launch, launchStore } from '@/services/launch';
import { storage } from '@/services/storage';
import type { Fault } from '@/test/support/faulty-store';
import { fixtureExport, fixtureRows, launchOn, valueOf } from '@/test/support/stored-data';

const HEAD = 'leapwright:head';
const OLD = fixtureRows(1);
const oldExport = () => fixtureExport(1);

/** By name, whichever generation holds them. */
const valuesIn = (rows: Iterable<[string, string]>) =>
  Object.fromEntries(
    [...rows]
      .filter(([key]) => !/:(head$|seal$|cache\/)/.test(key))
      .map(([key, raw]) => [key.replace(/^leapwright:(g\d+:)?/, ''), raw]),
  );

const upgraded = async (rows: Record<string, string>) => valuesIn((await launchOn(rows)).rows);

test('stored data and an export of format 1 become the same records, with none lost', async () => {
  await launchOn(OLD);
  const stored = await valueOf(gatherBackup());
  const { format, exportedAt, messages, notes, ...unconverted } = oldExport();
  expect({ ...stored, exportedAt }).toEqual(await valueOf(checkBackup(oldExport())));
  expect([format, stored.format]).toEqual([1, FORMAT_VERSION]);
  expect(stored).toMatchObject(unconverted);
  expect(stored.messages.map(({ text }) => text)).toEqual(messages.map(({ text }) => text));
  expect(stored.notes.map(({ text }) => text)).toEqual(notes.map(({ text }) => text));
  expect(stored.messages[0].cards).toEqual([{ kind: 'figure', topic: 'pricing' }]);
});

test('what needs no conversion is kept to the byte, and only caches go', async () => {
  const halfGood = JSON.stringify([oldExport().messages[0], { id: 7 }]);
  const rows = {
    ...OLD,
    'leapwright:g1:leads/0': '[{"na',
    'leapwright:g1:notes/0': '[null,{"traces":3}]',
    'leapwright:g1:drafts/rock/1': '[ "spaced" ]',
    'leapwright:g1:messages/session-1/0': halfGood,
  };
  const disk = await launchOn(rows);
  const { 'forgotten/0': names, ...before } = valuesIn(Object.entries(rows));
  expect(valuesIn(disk.rows)).toEqual({
    ...before,
    'formerNames/0': names,
    'messages/session-1/0': expect.stringMatching(/"cards":.*\{"id":7\}\]$/),
  });
  expect([...disk.rows.keys()].filter((key) => /:g1:|cache\//.test(key))).toEqual([]);
});

test('a deleted note leaves no fingerprint, and an unsaved edit follows its note', async () => {
  const [note] = oldExport().notes;
  const values = await upgraded({ ...OLD, [`leapwright:g1:drafts/note/${note.id}`]: '"typed"' });
  expect(values['notes/0']).not.toMatch(/traces|ewqnlx1sh1/);
  expect(values[`drafts/note/${JSON.parse(values['notes/0'])[0].id}`]).toBe('"typed"');
  expect(JSON.stringify(values)).not.toContain(note.id);
});

test('typing that a closing page left behind still reaches the upgraded data', async () => {
  await launchOn(OLD);
  expect(await storage.lease(1).update('drafts/late', () => '"kept"')).toMatchObject({ ok: true });
});

const FAULTS: Record<string, (step: number) => Fault> = {
  'a kill': (after) => ({ kind: 'kill', after }),
  // No value but the page counts and the seal is shorter than this step.
  'a full disk': (step) => ({ kind: 'full', room: step * 20 }),
  'a failed read': (after) => ({ kind: 'reads', after, failing: 1 }),
};

describe.each(Object.entries(FAULTS))('%s', (_name, faultAt) => {
  test.each(['kept', 'lost'])('at any step loses nothing, with the head then %s', async (head) => {
    const whole = await upgraded(OLD);
    let step = 0;
    for (; ; step += 1) {
      const disk = await launchOn(OLD, faultAt(step));
      if (!disk.hasStruck()) break;
      if (disk.rows.get(HEAD)?.includes('"format":1')) {
        expect(launchStore.getState()).toMatch(/not-upgraded|unreadable/);
        expect(Object.fromEntries(disk.rows)).toMatchObject({ ...OLD, [HEAD]: expect.anything() });
      }
      disk.setFault({ kind: 'none' });
      if (head === 'lost') disk.rows.delete(HEAD);
      await launch();
      expect(launchStore.getState()).toBe('ready');
      expect(valuesIn(disk.rows)).toEqual(whole);
      expect(new Set([...disk.rows.keys()].flatMap((key) => key.match(/:g\d+:/) ?? [])).size).toBe(
        1,
      );
    }
    expect(step).toBeGreaterThan(Object.keys(OLD).length);
  });
});

test('with a damaged head, format 1 is still converted and format 2 is left as it is', async () => {
  expect(await upgraded({ ...OLD, [HEAD]: '{' })).toEqual(await upgraded(OLD));
  const present = fixtureRows();
  expect(await upgraded({ ...present, [HEAD]: '{' })).toEqual(valuesIn(Object.entries(present)));
});
