import { act, fireEvent, render, screen } from '@testing-library/react-native';

import { AfterTick } from '@/components/journey/after-tick';
import { ReminderSettings } from '@/components/journey/reminder-settings';
import { Button } from '@/components/ui/button';
import { MODULES } from '@/content/journey';
import { useTick } from '@/hooks/journey/use-tick';
import { composition } from '@/services/composition';
import { countToday } from '@/services/journey/activity';
import {
  keepRemindersInStep,
  setReminderTime,
  syncReminders,
  turnReminderOn,
} from '@/services/reminders';
import { storage } from '@/services/storage';

type Request = { content: { title: string; body: string }; trigger: { type: string; date: Date } };

const mockPhone = { waiting: [] as Request[], allows: true, granted: false, asked: 0, cancels: 0 };

jest.mock('expo-notifications', () => ({
  SchedulableTriggerInputTypes: { DATE: 'date' },
  getPermissionsAsync: async () => ({ granted: mockPhone.granted }),
  async requestPermissionsAsync() {
    mockPhone.asked += 1;
    mockPhone.granted = mockPhone.allows;
    return { granted: mockPhone.granted };
  },
  scheduleNotificationAsync: async (request: Request) => String(mockPhone.waiting.push(request)),
  async cancelAllScheduledNotificationsAsync() {
    mockPhone.cancels += 1;
    mockPhone.waiting = [];
  },
}));
jest.mock('expo-router', () => ({ router: {} }));

const settle = () =>
  act(async () => {
    await new Promise((resolve) => setTimeout(resolve));
    await syncReminders();
  });

async function press(name: string | RegExp, role = 'button') {
  fireEvent.press(screen.getByRole(role, { name }));
  await settle();
}

const nextReminder = () => mockPhone.waiting[0]?.trigger.date;

let stop: () => void;

beforeEach(async () => {
  jest.spyOn(composition, 'now').mockReturnValue(new Date('2027-03-20T09:00'));
  Object.assign(mockPhone, { waiting: [], allows: true, granted: false, asked: 0, cancels: 0 });
  stop = keepRemindersInStep();
  await settle();
});

afterEach(() => stop());

function Ticks() {
  const ticking = useTick();
  return (
    <>
      {MODULES[0]!.actions.map(({ id, order }) => (
        <Button key={id} label={`Tick ${order}`} onPress={() => ticking.tick(id, true)} />
      ))}
      <AfterTick {...ticking} />
    </>
  );
}

test('it is offered after the first tick, and permission is asked only on a yes', async () => {
  render(<Ticks />);
  await press('Tick 1');
  expect(mockPhone).toMatchObject({ asked: 0, cancels: 0 });
  await press('Remind me');
  expect(mockPhone.asked).toBe(1);
  expect(nextReminder()).toEqual(new Date('2027-03-21T19:30'));
});

test('a no is final', async () => {
  render(<Ticks />);
  await press('Tick 1');
  await press('No thanks');
  await press('Tick 2');
  expect(screen.queryByText('Remind me')).toBeNull();
  expect(mockPhone).toMatchObject({ asked: 0, waiting: [] });
});

test('it follows the chosen time, skips a counted day and gives nothing away', async () => {
  await turnReminderOn();
  await setReminderTime({ hour: 21, minute: 5 });
  expect(nextReminder()).toEqual(new Date('2027-03-20T21:05'));
  await countToday();
  await new Promise((resolve) => setTimeout(resolve));
  expect(nextReminder()).toEqual(new Date('2027-03-21T21:05'));
  expect(JSON.stringify(mockPhone.waiting)).not.toMatch(/leap|job|quit|business|client|salary/i);
});

test('a refusal is explained in Settings, and allowing it later is enough', async () => {
  mockPhone.allows = false;
  render(<ReminderSettings />);
  await press(/Daily reminder/, 'switch');
  expect(screen.getByText(/allow notifications/)).toBeTruthy();
  expect(mockPhone.waiting).toEqual([]);

  mockPhone.granted = true;
  await settle();
  expect(screen.queryByText(/allow notifications/)).toBeNull();
  expect(nextReminder()).toEqual(new Date('2027-03-20T19:30'));

  await press(/Daily reminder/, 'switch');
  expect(mockPhone).toMatchObject({ asked: 1, waiting: [] });
});

test('delete-all cancels reminders', async () => {
  await turnReminderOn();
  await storage.gateway.replaceAll([]);
  await new Promise((resolve) => setTimeout(resolve));
  expect(mockPhone.waiting).toEqual([]);
});

test('reminders left by a kill during delete-all are cancelled at the next launch', async () => {
  await turnReminderOn();
  stop();
  await storage.gateway.replaceAll([]);
  expect(mockPhone.waiting).not.toEqual([]);
  stop = keepRemindersInStep();
  await settle();
  expect(mockPhone.waiting).toEqual([]);
});
