import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';

import { HelpCard, HelpIfNeeded, HelpSheet } from '@/components/care/help-card';
import { Text } from '@/components/ui/text';
import { findCountries } from '@/core/countries';
import { openSheetsStore } from '@/hooks/feedback';
import { deviceCurrency, likelyCountry } from '@/services/device/locale';
import { profileStore } from '@/services/records/profile';
import { startWithCoach } from '@/test/support/scripted-coach';

const inZone = (timeZone: string) =>
  jest
    .spyOn(Intl.DateTimeFormat.prototype, 'resolvedOptions')
    .mockReturnValue({ timeZone } as Intl.ResolvedDateTimeFormatOptions);

afterEach(() => inZone('UTC').mockRestore());

async function changeToIreland() {
  fireEvent.press(screen.getByLabelText('Change country'));
  fireEvent.changeText(screen.getByLabelText('Search all countries'), 'irel');
  expect(openSheetsStore.getState()).toBe(1);
  fireEvent.press(screen.getByLabelText('Ireland'));
  expect(await screen.findByLabelText('Call 116 123')).toBeOnTheScreen();
}

test.each([
  ['Asia/Kolkata', 'IN'],
  ['Asia/Calcutta', 'IN'],
  ['Europe/Amsterdam', 'NL'],
  ['America/Argentina/Buenos_Aires', 'AR'],
  ['UTC', 'US'],
  ['', 'US'],
])('a phone in English (US) with the time zone %p is likely in %s', (zone, country) => {
  inZone(zone);
  expect(likelyCountry()).toBe(country);
});

test.each([
  ['Asia/Kolkata', 'INR'],
  ['Europe/Amsterdam', 'EUR'],
  ['UTC', 'USD'],
])('a phone in English (US) with the time zone %p is offered %s', (zone, currency) => {
  inZone(zone);
  expect(deviceCurrency()).toBe(currency);
});

test.each([
  ['uk', 'GB'],
  ['U.S.A.', 'US'],
  [' new z', 'NZ'],
  ['cote', 'CI'],
  ['atlantis', undefined],
])('a search for the country %p finds %s first', (query, code) => {
  expect(findCountries(query)[0]).toBe(code);
});

test('the card names the country, and a change from it is kept', async () => {
  await startWithCoach();
  inZone('Asia/Kolkata');
  render(<HelpCard />);
  expect(screen.getByText('Country: India')).toBeOnTheScreen();
  expect(screen.getByText(/call 112/)).toBeOnTheScreen();
  expect(screen.getByLabelText('Call 14416')).toBeOnTheScreen();
  await changeToIreland();
  await waitFor(() => expect(profileStore.state.getState().value?.country).toBe('IE'));
});

test('the country can be changed inside a sheet, and with no profile to keep it in', async () => {
  render(<HelpSheet onClose={jest.fn()} />);
  await changeToIreland();
});

test('the card takes the place of a search’s results', async () => {
  render(
    <HelpIfNeeded text="I want to kill myself">
      <Text>Notes on pricing</Text>
    </HelpIfNeeded>,
  );
  await screen.findByText(/face this alone/, {}, { timeout: 4000 });
  expect(screen.queryByText('Notes on pricing')).toBeNull();
});
