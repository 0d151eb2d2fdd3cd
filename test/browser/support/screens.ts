import { expect, type Page } from '@playwright/test';

import { GUIDE_NOTES } from '@/content/guide';

import { sendMessage, tap } from './steps';

/** By its file in app/, the addresses at which a route shows the sample user's screens. */
export const ROUTE_ADDRESSES: Record<string, string[]> = {
  '(tabs)/index': ['/'],
  '(tabs)/journey': ['/journey'],
  '(tabs)/coach': ['/coach'],
  '(tabs)/tools': ['/tools'],
  '+not-found': ['/nowhere'],
  'action/[id]': ['/action/read-your-contract'],
  'guide/index': ['/guide'],
  'guide/[id]': [`/guide/${GUIDE_NOTES[0]!.id}`],
  import: ['/import'],
  intake: ['/intake'],
  'leap/index': ['/leap'],
  'leap/conditions': ['/leap/conditions'],
  'memory/index': ['/memory'],
  'memory/[id]': ['/memory/note-s04m5', '/memory/note-s04m5?forget=1'],
  'module/[id]': ['/module/clear-to-start'],
  // Gone once there is a profile, so the tests of a first run cover it.
  onboarding: [],
  plan: ['/plan'],
  privacy: ['/privacy'],
  progress: ['/progress'],
  rate: ['/rate'],
  review: ['/review'],
  sent: ['/sent'],
  'sessions/index': ['/sessions'],
  'sessions/[id]': ['/sessions/s03'],
  'settings/index': ['/settings'],
  'settings/delete': ['/settings/delete'],
  'settings/profile': ['/settings/profile'],
  'settings/recovery': ['/settings/recovery'],
  steps: ['/steps'],
  'tools/journal/index': ['/tools/journal'],
  'tools/journal/new': ['/tools/journal/new'],
  'tools/journal/[id]': ['/tools/journal/entry-2026-07-27'],
  'tools/brandscript/index': ['/tools/brandscript'],
  'tools/niches/index': ['/tools/niches'],
  'tools/niches/[id]': ['/tools/niches/niche-cafes'],
  'tools/offers/index': ['/tools/offers'],
  'tools/offers/[id]': ['/tools/offers/offer-check-up'],
  'tools/outreach/index': ['/tools/outreach'],
  'tools/outreach/[id]': ['/tools/outreach/at-the-counter'],
  'tools/pipeline/index': ['/tools/pipeline'],
  'tools/pipeline/[id]': ['/tools/pipeline/lead-0'],
  'tools/rocks/index': ['/tools/rocks'],
  'tools/rocks/[id]': ['/tools/rocks/rock-0'],
  'tools/runway': ['/tools/runway'],
  'tools/simulator/index': ['/tools/simulator'],
  'tools/simulator/new': ['/tools/simulator/new'],
  'tools/simulator/[id]': ['/tools/simulator/practice-call'],
  upgrade: ['/upgrade'],
  'writing/[id]': ['/writing/breakfast-introduction'],
};

export const ADDRESSES = Object.values(ROUTE_ADDRESSES).flat();

type Opener = (page: Page) => Promise<unknown>;

/** By title, the sheets that the sample user can open: where, and how. */
export const SHEETS: Record<string, [address: string, open: Opener]> = {
  'Your momentum': ['/', (page) => tap(page, /day streak/)],
  'Make it yours': ['/', (page) => tap(page, /^Reword this step/)],
  'Your coach': ['/coach', (page) => tap(page, 'Sessions, guide and memory')],
  'Your coach is an AI': [
    '/coach',
    (page) => sendMessage(page, 'My manager must not hear of this'),
  ],
  'Who to follow up': ['/', (page) => tap(page, /^Follow up with/)],
  'Plan a break': ['/settings', (page) => tap(page, /^Plan a break/)],
  'Have you left your job?': ['/settings', (page) => tap(page, /^I left my job/)],
  'Get help now': [
    '/coach',
    async (page) => {
      await tap(page, 'Sessions, guide and memory');
      await tap(page, /^Get help now/);
    },
  ],
  Currency: ['/settings', (page) => tap(page, /^Currency/)],
  'Choose a niche': ['/tools/offers/offer-check-up', (page) => tap(page, /^Niche:/)],
  'Move Callum': ['/tools/pipeline', (page) => tap(page, 'Move Callum')],
  'New payment': ['/tools/pipeline/lead-0', (page) => tap(page, 'Add a payment')],
  'Next contact': ['/tools/pipeline/lead-3', (page) => tap(page, /^Next contact/)],
  'What do they pay?': ['/tools/pipeline/lead-0', (page) => tap(page, /^Side income/)],
  'Delete this call?': ['/tools/simulator/practice-call', (page) => tap(page, 'Delete')],
};

export async function visit(page: Page, address: string) {
  await page.goto(address);
  await expect(page.getByRole('main').getByRole('heading').first()).toBeVisible();
  await expect(page.getByRole('progressbar', { name: 'Loading' })).toHaveCount(0);
  await expect(page).toHaveURL(address);
}

/** Waits until it has faded in and holds the focus. */
export async function openedSheet(page: Page, title: string) {
  const sheet = page.getByRole('dialog', { name: title, exact: true });
  await expect(sheet.locator(':focus')).toBeVisible();
  return sheet;
}
