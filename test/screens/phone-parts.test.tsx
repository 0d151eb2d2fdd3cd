import { render, screen } from '@testing-library/react-native';
import * as haptics from 'expo-haptics';
import { Platform } from 'react-native';

import { Markdown } from '@/components/coach/markdown';
import { isSecondTap } from '@/components/ui/double-tap';
import { FONT } from '@/constants/theme';
import { hapticTap } from '@/services/device/haptics';
import { deviceLocale } from '@/services/device/locale';

jest.mock('expo-haptics', () => ({
  ...jest.requireActual('expo-haptics'),
  impactAsync: jest.fn().mockRejectedValue(new Error('Not supported')),
  performAndroidHapticsAsync: jest.fn().mockRejectedValue(new Error('Not supported')),
}));

test('a tap uses the system’s own touch feedback, and a phone without it is no error', () => {
  hapticTap();
  const isAndroid = Platform.OS === 'android';
  expect(haptics.performAndroidHapticsAsync).toHaveBeenCalledTimes(isAndroid ? 1 : 0);
  expect(haptics.impactAsync).toHaveBeenCalledTimes(isAndroid ? 0 : 1);
});

test.each([
  ['en-GB', 'DE', 'en-DE'],
  ['en-US-u-mu-celsius', 'US', 'en-US'],
  ['en-GB', 'GLOBAL', 'en-GB'],
  ['en', null, 'en'],
])('a phone in %s with the region %s writes numbers as %s', (languageTag, regionCode, locale) => {
  jest
    .spyOn(jest.requireMock('expo-localization'), 'getLocales')
    .mockReturnValueOnce([{ languageTag, languageCode: 'en', regionCode }]);
  expect(deviceLocale()).toBe(locale);
});

test('emphasis in a reply uses only the faces that the app carries', () => {
  render(<Markdown text="**One** thing, *tonight*" />);
  expect(screen.getByText('One')).toHaveStyle({ fontFamily: FONT.bold, fontWeight: 'normal' });
  expect(screen.getByText('tonight')).toHaveStyle({ fontFamily: FONT.medium, fontStyle: 'normal' });
});

test('only a quick tap on the same spot is the second of a double tap', () => {
  const tap = (timestamp: number, pageY: number) =>
    isSecondTap({ nativeEvent: { timestamp, pageX: 50, pageY } } as any);
  expect([tap(0, 100), tap(150, 108), tap(300, 160), tap(800, 160)]).toEqual([
    false,
    true,
    false,
    false,
  ]);
});
