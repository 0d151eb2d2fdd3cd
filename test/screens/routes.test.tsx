import { readdirSync } from 'node:fs';

import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { AccessibilityInfo, Modal, Platform } from 'react-native';

import { GUIDE_NOTES } from '@/content/guide';
import { MODULES } from '@/content/journey';
import { formatDay, friendlyDay, localDay } from '@/core/days';
import { loadSampleUser, sampleBackup } from '@/dev/samples/sample-user';
import { sandboxBilling } from '@/dev/sandbox-billing';
import { askToDelete } from '@/hooks/feedback';
import { today } from '@/services/clock';
import { composition } from '@/services/composition';
import { ENDING, scriptCoach } from '@/test/support/scripted-coach';

// jest-expo passes for Expo Go, which has no reminders on Android.
jest.mock('expo', () => ({ ...jest.requireActual('expo'), isRunningInExpoGo: () => false }));
jest.mock('expo-notifications', () => ({}));
jest.mock('@react-native-community/datetimepicker', () => ({}));
// Jest lays nothing out, and a list with no height draws no rows.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => ({
  ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
  measureParentSize: () => ({ x: 0, y: 0, width: 400, height: 900 }),
  measureFirstChildLayout: () => ({ x: 0, y: 0, width: 400, height: 900 }),
  measureItemLayout: () => ({ x: 0, y: 0, width: 400, height: 100 }),
}));
// The first test compiles the whole app.
jest.setTimeout(300_000);

const sample = sampleBackup(today());
const [firstModule] = MODULES;
const firstAction = firstModule.actions[0]!;
const session = sample.sessions[0]!;
const entry = sample.journalEntries[0]!;

/** Each file in app/, the heading it shows, and the id to open it with. */
const SCREENS: [file: string, heading: string, id?: string][] = [
  ['(tabs)/coach', 'Coach'],
  ['(tabs)/index', 'Hello, Maya'],
  ['(tabs)/journey', 'Journey'],
  ['(tabs)/tools', 'Tools'],
  ['+not-found', 'That page is not here'],
  ['action/[id]', firstAction.text, firstAction.id],
  ['guide/[id]', GUIDE_NOTES[0]!.title, GUIDE_NOTES[0]!.id],
  ['guide/index', 'Field guide'],
  ['import', 'Import my data'],
  ['intake', 'Why do you want a business of your own?'],
  ['leap/conditions', 'Your conditions'],
  ['leap/index', 'When can I quit?'],
  ['memory/[id]', 'Edit note', sample.notes[0]!.id],
  ['memory/index', 'What my coach knows'],
  ['module/[id]', `Module 1 of ${MODULES.length}`, firstModule.id],
  ['onboarding', 'Hello, Maya'],
  ['plan', 'My plan'],
  ['privacy', 'Privacy'],
  ['progress', 'Progress'],
  ['rate', 'Rate assumptions'],
  ['review', 'Your week in review'],
  ['sent', 'What was sent'],
  ['sessions/[id]', formatDay(localDay(session.startedAt)), session.id],
  ['sessions/index', 'Past sessions'],
  ['settings/delete', 'Delete all data'],
  ['settings/index', 'Settings'],
  ['settings/profile', 'Profile'],
  ['settings/recovery', 'Recover your data'],
  ['steps', 'Open steps'],
  ['tools/journal/[id]', friendlyDay(entry.date, today()), entry.id],
  ['tools/journal/index', 'Identity Journal'],
  ['tools/journal/new', 'Today'],
  ['tools/brandscript/index', 'BrandScript'],
  ['tools/niches/[id]', 'Edit niche', sample.niches[0]!.id],
  ['tools/niches/index', 'Niche Finder'],
  ['tools/offers/[id]', 'Edit offer', sample.offers[0]!.id],
  ['tools/offers/index', 'Offer Builder'],
  ['tools/outreach/[id]', 'Edit message', sample.outreachTemplates[0]!.id],
  ['tools/outreach/index', 'Outreach Builder'],
  ['tools/pipeline/[id]', 'Edit lead', sample.leads[0]!.id],
  ['tools/pipeline/index', 'Pipeline'],
  ['tools/rocks/[id]', 'Edit rock', sample.rocks[0]!.id],
  ['tools/rocks/index', '90-Day Rocks'],
  ['tools/runway', 'Runway Calculator'],
  ['tools/simulator/[id]', 'The friendly one', sample.simulationRuns[0]!.id],
  ['tools/simulator/index', 'Discovery Simulator'],
  ['tools/simulator/new', 'Practise a call'],
  ['upgrade', 'Upgrade'],
  ['writing/[id]', 'Document', sample.writings[0]!.id],
];

const strayTextIn = (node: any): string[] =>
  typeof node === 'string'
    ? [node]
    : node?.type === 'Text'
      ? []
      : (node?.children ?? []).flatMap(strayTextIn);

async function settle() {
  await act(() => jest.advanceTimersByTimeAsync(100));
  // A phone refuses text outside a Text, which a browser draws.
  expect([screen.toJSON()].flat().flatMap(strayTextIn)).toEqual([]);
}

async function open(initialUrl: string) {
  renderRouter('./app', { initialUrl });
  await settle();
  // Once more, for the parts that load after the first draw.
  await settle();
}

async function tap(name: string, role = 'button') {
  fireEvent.press((await screen.findAllByRole(role, { name })).at(-1)!);
  await settle();
}

const type = (label: string | RegExp, text: string) =>
  fireEvent.changeText(screen.getByLabelText(label), text);

beforeAll(() => {
  composition.billing = sandboxBilling;
  scriptCoach();
});

afterEach(() => jest.useRealTimers());

test('the list of screens names every route', () => {
  const routes = readdirSync('app', { recursive: true, encoding: 'utf8' })
    .filter((file) => file.endsWith('.tsx') && !file.endsWith('_layout.tsx'))
    .map((file) => file.replaceAll('\\', '/').replace('.tsx', ''));
  expect(SCREENS.map(([file]) => file).sort()).toEqual(routes.sort());
});

test.each(SCREENS.map(([file, heading, id = '']) => ({ file, heading, id })))(
  '$file shows "$heading" to the sample user',
  async ({ file, heading, id }) => {
    await loadSampleUser();
    await open(
      `/${file.replace(/^\(tabs\)\/|\/?index$/g, '').replace('[id]', encodeURIComponent(id))}`,
    );
    expect(await screen.findAllByRole('heading', { name: heading })).not.toHaveLength(0);
  },
);

test('a new user onboards, ticks an action, talks to the coach and leaves with a step', async () => {
  await open('/');
  await tap('Get started');
  type('First name', 'Ada');
  await tap('Continue');
  await tap('Continue');
  type(/^Monthly salary/, '6000');
  await tap('Continue');
  await tap('In 90 days', 'radio');
  await tap('Start my journey');
  expect(await screen.findByRole('heading', { name: 'Welcome, Ada' })).toBeOnTheScreen();

  await tap(firstAction.text, 'checkbox');
  await tap('No thanks');
  expect(screen.getByRole('checkbox', { name: firstAction.text })).toBeChecked();

  await tap('Coach', Platform.OS === 'ios' ? 'button' : 'tab');
  type('Message your coach', 'Which niche should I pick?');
  await tap('Send');
  await tap('Agree and continue');
  expect(await screen.findByText('Tell me more.')).toBeOnTheScreen();

  await tap('End session');
  expect(await screen.findByRole('checkbox', { name: ENDING.nextStep })).not.toBeChecked();
  expect(screen.getByText(ENDING.summary)).toBeOnTheScreen();
});

test('a screen reader hears a field’s error', async () => {
  await loadSampleUser();
  await open('/settings/profile');
  type(/^Monthly salary/, '-5');
  await tap('Save');
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith(
    'An amount cannot be negative.',
  );
});

test('a question waits for the open sheet, since iOS shows one at a time', async () => {
  await loadSampleUser();
  await open('/coach');
  await tap('Sessions, guide and memory');
  const answer = askToDelete('this');
  await settle();
  expect(screen.UNSAFE_getAllByType(Modal)).toHaveLength(1);

  await tap('Close');
  await tap('Delete');
  expect(await answer).toBe(true);
});
