import { disk } from '@jest-support/sqlite';
import { act, render, screen } from '@testing-library/react-native';
import * as SplashScreen from 'expo-splash-screen';
import { copyFileSync, mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { refreshDerived } from '@/db/derived';
import hi from '@/i18n/locales/hi';
import { App } from '../../../../App';

jest.mock('expo-splash-screen', () => ({ preventAutoHideAsync: jest.fn(), hide: jest.fn() }));
jest.mock('expo-font', () => ({ isLoaded: () => true, loadAsync: async () => {}, useFonts: () => [true, null] }));
jest.mock('@/db/derived');
jest.mock('@/hooks/device/useWidgetSync', () => ({ useWidgetSync() {} }));
jest.mock('@/navigation/RootNavigator', () => ({
  RootNavigator: () => require('react').createElement('View', { testID: 'navigator' }),
}));

const folder = mkdtempSync(join(tmpdir(), 'land-'));
afterAll(() => rmSync(folder, { recursive: true }));

test("a long upgrade takes the splash screen's place with its progress, in the user's language", async () => {
  disk.path = join(folder, 'land.db');
  copyFileSync(join(__dirname, '../../../db/__tests__/fixtures/version-2.db'), disk.path);
  let finish;
  const finished = new Promise((resolve) => (finish = resolve));
  refreshDerived.mockImplementation((_, pacer) => pacer.rest(0.4).then(() => finished));

  render(<App />);
  expect(await screen.findByTestId('progress', {}, { timeout: 20_000 })).toHaveAccessibilityValue({ now: 40 });
  expect(screen.getByText(hi['app.upgrading'])).toBeTruthy();
  expect(SplashScreen.hide).toHaveBeenCalled();

  await act(async () => finish());
  expect(await screen.findByTestId('navigator')).toBeTruthy();
});
