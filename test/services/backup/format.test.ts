import { STORED } from '@/constants/storage-names';
import { backupText } from '@/core/backup/format';
import { gatherBackup } from '@/services/backup/gather';
import { importData, readBackup } from '@/services/backup/import';
import { entriesOf, EVERY_LIST, LOCAL_NAMES } from '@/services/backup/portable';
import { summarise, workNotIn } from '@/services/backup/summary';
import { deleteAllData } from '@/services/backup/transfer';
import { allowanceStore, consentStore, messageStore } from '@/services/records/coach';
import { entitlementStore, profileStore } from '@/services/records/profile';
import { simulationRunStore } from '@/services/records/tools';
import {
  EXPORT_TEXT,
  fileOf,
  fixtureExport,
  fixtureRows,
  launchOn,
  valueOf,
} from '@/test/support/stored-data';

const EVERYTHING = { ...fixtureExport(), exportedAt: expect.any(String) };

const exportText = async () => [...backupText(await valueOf(gatherBackup()))].join('');
const importText = async (text: string) =>
  valueOf(importData(await valueOf(readBackup(fileOf(text)))));
const isUnlocked = async () => (await valueOf(entitlementStore.load())).fullUnlock;

test('every stored name either travels in an export or is left out on purpose', () => {
  const travelling = new Set(entriesOf(fixtureExport()).map(([name]) => name.split('/')[0]));
  expect([...travelling, ...LOCAL_NAMES].sort()).toEqual(Object.values(STORED).sort());
});

test('the fixture fills every list', () => {
  expect(EVERY_LIST.filter(([key]) => !fixtureExport()[key]?.length)).toEqual([]);
});

test('storage of the present format opens with nothing lost', async () => {
  await launchOn(fixtureRows());
  expect(await valueOf(gatherBackup())).toEqual(EVERYTHING);
  expect(await valueOf(messageStore('session-1').load())).toHaveLength(32);
  expect(await valueOf(consentStore.load())).toEqual({ grantedAt: '2026-11-03T12:00:00.000Z' });
  expect(await isUnlocked()).toBe(true);
});

test('an export of the present format imports with nothing lost, and shows at once', async () => {
  await simulationRunStore.load();
  await importText(EXPORT_TEXT);
  expect(profileStore.state.getState().value?.firstName).toBe('Zoë');
  expect(simulationRunStore.state.getState().records).toEqual(EVERYTHING.simulationRuns);
  expect(await valueOf(gatherBackup())).toEqual(EVERYTHING);
});

test('export, delete all, import: everything is back, and the purchase never left', async () => {
  const { rows } = await launchOn(fixtureRows());
  const text = await exportText();
  await valueOf(deleteAllData());
  expect([...rows.keys()].sort()).toEqual(['leapwright:device/entitlement', 'leapwright:head']);
  await importText(text);
  expect(await valueOf(gatherBackup())).toEqual(EVERYTHING);
  expect(await isUnlocked()).toBe(true);
});

test('an export holds no purchase, consent or draft', async () => {
  await launchOn(fixtureRows());
  expect(await exportText()).not.toMatch(/fullUnlock|fixture-purchase|grantedAt|Not sent yet/);
});

test('an import grants neither the unlock nor consent, whatever the file says', async () => {
  const entitlement = { fullUnlock: true, productId: 'leapwright.full_unlock' };
  const consent = { grantedAt: '2026-11-03T12:00:00.000Z' };
  const damaged = [
    { name: STORED.entitlement, raw: JSON.stringify(entitlement) },
    { name: STORED.consent, raw: JSON.stringify(consent) },
  ];
  await importText(JSON.stringify({ ...fixtureExport(), entitlement, consent, damaged }));
  expect(await isUnlocked()).toBe(false);
  expect(await valueOf(consentStore.load())).toEqual({ grantedAt: null });
});

test('an import does not refill the day’s free messages', async () => {
  await launchOn(fixtureRows());
  await importText(EXPORT_TEXT);
  expect(await valueOf(allowanceStore.load())).toEqual({ day: '2026-11-10', answered: 2 });
});

test('a message exported while it awaited a reply comes back as failed', async () => {
  const backup = fixtureExport();
  backup.messages.at(-1)!.status = 'pending';
  await importData(backup);
  expect((await valueOf(messageStore('session-2').load())).at(-1)?.status).toBe('failed');
});

test('an export is importable after a repeated id, a wrong page count and a half-deleted session', async () => {
  const rows = fixtureRows();
  await launchOn({
    ...rows,
    'leapwright:g1:leads/1': rows['leapwright:g1:leads/0'],
    'leapwright:g1:simulationRuns/pages': '1',
    'leapwright:g1:messages/gone/0': JSON.stringify([
      { ...EVERYTHING.messages[0], id: 'left', sessionId: 'gone' },
    ]),
  });
  expect(await valueOf(readBackup(fileOf(await exportText())))).toEqual(EVERYTHING);
});

test('long lists keep their order through a file of many pieces', async () => {
  const backup = fixtureExport();
  backup.messages = Array.from({ length: 1500 }, (_, at) => ({
    ...backup.messages[1],
    id: `m${at}`,
    text: `${at} ${'é🎉"],'.repeat(20)}`,
  }));
  await importText([...backupText(backup)].join(''));
  expect((await valueOf(gatherBackup())).messages).toEqual(backup.messages);
});

test('a summary gives the dates, and counts no deleted note', () => {
  const { counts, ...dates } = summarise(fixtureExport());
  expect(dates).toEqual({ started: '2026-11-02', lastActive: '2026-11-12', isEmpty: false });
  expect(counts).toContainEqual({ title: 'Messages', count: 37 });
  expect(counts).toContainEqual({ title: 'Coach’s notes', count: 2 });
});

test('work done later on the day of the export is named before an import replaces it', () => {
  const device = fixtureExport();
  expect(workNotIn(fixtureExport(), device)).toEqual([]);
  device.actionsDone.push({ actionId: 'later', doneOn: '2026-11-12' });
  device.rocks[0].status = 'done';
  expect(workNotIn(fixtureExport(), device)).toEqual(['Actions done', 'Rocks']);

  const newer = fixtureExport();
  Object.assign(newer.offers[0], { price: 1200, updatedAt: '2026-12-01T12:00:00.000Z' });
  expect(workNotIn(newer, fixtureExport())).toEqual([]);
});
