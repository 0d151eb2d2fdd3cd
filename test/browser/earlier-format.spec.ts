import backup from '../fixtures/format-1/export.json';
import stored from '../fixtures/format-1/stored.json';
import { expect, onboard, openTab, sendMessage, setStandIns, shown, test } from './support';

test('what format 1 stored opens, and the coach still recalls it', async ({ page, sent }) => {
  await onboard(page);
  await setStandIns(page, { accountOwnsUnlock: true });
  await page.evaluate(async (entries) => {
    const opening = indexedDB.open('leapwright');
    await new Promise((resolve) => (opening.onsuccess = resolve));
    const writing = opening.result.transaction('records', 'readwrite');
    const records = writing.objectStore('records');
    records.clear();
    for (const [key, value] of entries) records.put(value, key);
    await new Promise((resolve) => (writing.oncomplete = resolve));
  }, Object.entries(stored));

  await page.goto('/tools/pipeline');
  await expect(shown(page, backup.leads[0].name)).toBeVisible();
  await page.goto('/');
  await expect(shown(page, `${backup.actionsDone.length} of 90`)).toBeVisible();
  await openTab(page, 'Coach');
  await sendMessage(page, 'What did I say about the stock review?', { first: true });
  await expect.poll(() => JSON.stringify(sent)).toContain('My floor is 900');
});
