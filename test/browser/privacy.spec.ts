import type { BrowserContext, Request } from '@playwright/test';

import { calendarEndingOn } from '@/dev/samples/calendar';
import { sampleFigures } from '@/dev/samples/figures';
import samples from '@/dev/samples/tools.json';

import { expect, loadSampleUser, openTab, shown, tap, test, USUAL_ENDING } from './support';
import { say } from './support/coach';
import { ACTIONS } from './support/journey';
import { ADDRESSES, openedSheet, visit } from './support/screens';
import { field, save } from './support/tools';

test.use({ contextOptions: { reducedMotion: 'reduce' } });
test.describe.configure({ timeout: 300_000 });

const APP_FILES = /^\/(_expo\/static\/|assets\/|favicon\.ico$)/;

function watchRequests(context: BrowserContext) {
  const requests: Request[] = [];
  context.on('request', (request) => requests.push(request));
  return requests;
}

const originsOf = (requests: Request[]) => [
  ...new Set(requests.map((request) => new URL(request.url()).origin)),
];

test('before consent, no screen asks for more than the app’s files and the relay’s health', async ({
  page,
  context,
  baseURL,
}) => {
  const requests = watchRequests(context);
  const sockets: string[] = [];
  page.on('websocket', (socket) => sockets.push(socket.url()));
  async function askAndDecline(label: string) {
    await tap(page, label);
    const sheet = await openedSheet(page, 'Your coach is an AI');
    await tap(page, 'Close');
    await expect(sheet).toBeHidden();
  }

  await loadSampleUser(page);
  for (const address of ADDRESSES) await visit(page, address);
  await visit(page, '/coach');
  await field(page, 'Message your coach').fill('My manager must not hear of this');
  await askAndDecline('Send');
  await visit(page, '/tools/niches/niche-cafes');
  await askAndDecline('Ask coach');
  await visit(page, '/tools/outreach/at-the-counter');
  await askAndDecline('Ask coach for a draft');
  await visit(page, '/tools/simulator/new');
  await tap(page, 'Start the call');
  await field(page, 'What do you say?').fill('How is trade?');
  await askAndDecline('Send');

  expect(originsOf(requests)).toEqual([new URL(baseURL!).origin]);
  expect(sockets).toEqual([]);
  const others = requests
    .filter((request) => !request.isNavigationRequest())
    .map((request) => ({ method: request.method(), url: new URL(request.url()) }))
    .filter(({ method, url }) => method !== 'GET' || url.search || !APP_FILES.test(url.pathname))
    .map(({ method, url }) => `${method} ${url.pathname}${url.search}`);
  expect([...new Set(others)]).toEqual(['GET /health']);
});

test('after a whole journey, no name, lead note or journal entry is attached', async ({
  page,
  context,
  baseURL,
  sent,
}) => {
  const requests = watchRequests(context);
  const { leads, profile } = sampleFigures(calendarEndingOn('2027-01-07'));
  const lead = {
    name: 'Zofia Wrzesniewska',
    company: 'Quillfeather Roasters',
    note: 'Owes her landlord rent',
  };
  const entry = 'I hid in the stairwell after the budget meeting';
  await loadSampleUser(page);

  await visit(page, '/tools/pipeline/new');
  await field(page, 'Name').fill(lead.name);
  await field(page, 'Company').fill(lead.company);
  await field(page, 'Note').fill(lead.note);
  await save(page);
  await visit(page, '/tools/journal/new');
  await tap(page, /^Low/, 'radio');
  await field(page, 'Your entry').fill(entry);
  await save(page);

  for (const action of ACTIONS.slice(81)) {
    await visit(page, `/action/${action.id}`);
    if (action.choices) await tap(page, action.choices[0]!.label, 'radio');
    if (action.question) {
      await page
        .locator('textarea')
        .fill('I promised zofia at Quillfeather Roasters a handover plan, signed Maya.');
    }
    await tap(page, 'Mark as done');
    await expect(shown(page, 'Done today')).toBeVisible();
  }
  await visit(page, '/');
  await expect(shown(page, 'Journey complete')).toBeVisible();

  await openTab(page, 'Coach');
  await say(page, 'Who did I promise a handover plan?', { agree: true });
  await say(page, 'Who are my monthly clients, and which lead should I ring?');
  await say(page, 'What did I write about the budget meeting, or a landlord?');
  await tap(page, 'End session');
  await expect(shown(page, USUAL_ENDING.nextStep)).toBeVisible();

  expect(sent).toHaveLength(4);
  expect(originsOf(requests)).toEqual([new URL(baseURL!).origin]);
  const everything = JSON.stringify(sent).toLowerCase();
  expect(everything).toMatch(/i promised \[.+?\] at \[.+?\] a handover plan/);
  const secrets = [
    profile.firstName!,
    ...[...leads, lead].flatMap(({ name, company, note }) => [...name.split(' '), company!, note!]),
    ...[entry, ...samples.journal.map(({ body }) => body)].map((body) => body.slice(0, 22)),
  ];
  expect(secrets.filter((secret) => everything.includes(secret.toLowerCase()))).toEqual([]);
});
