import { z } from 'zod';

import { deleteAllData } from '@/services/backup/transfer';
import { discardDraft, draftAt, keepDraft, readDraft } from '@/services/drafts';
import { deviceStore } from '@/services/storage/device-store';

const kept = () => readDraft('note', z.string());

test('fast typing makes one write, of the last text', async () => {
  const update = jest.spyOn(deviceStore, 'update');
  for (const text of ['H', 'He', 'Hey']) void keepDraft('note', text);
  expect(await kept()).toBe('Hey');
  expect(update).toHaveBeenCalledTimes(1);
});

test('keeping and discarding happen in the order asked', async () => {
  void keepDraft('note', 'old');
  void discardDraft('note');
  void keepDraft('note', 'new');
  expect(await kept()).toBe('new');
  void keepDraft('note', 'newer');
  void discardDraft('note');
  expect(await kept()).toBeUndefined();
});

test('typing during a delete-all does not outlive it', async () => {
  await Promise.all([deleteAllData(), keepDraft('note', 'secret')]);
  expect(await kept()).toBeUndefined();
});

test('typing that cannot be stored stays in hand, and is known to be at risk', async () => {
  jest.spyOn(deviceStore, 'update').mockRejectedValueOnce(new Error('No room'));
  expect(await keepDraft('note', 'precious')).toMatchObject({ ok: false });
  expect(await kept()).toBe('precious');
  expect(draftAt('note').state.getState().stage).toBe('unkept');
  await deleteAllData();
  expect(await kept()).toBeUndefined();
});
