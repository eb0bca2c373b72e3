import { bundledConfig } from '@cpr/content/bundled-config';
import { beforeEach, expect, jest, test } from '@jest/globals';
import { act, fireEvent } from '@testing-library/react-native';
import { openURL } from 'expo-linking';
import { renderRouter, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';
import { configResource } from '@/data/config';
import { VolunteerScreen } from './VolunteerScreen';

jest.mock('expo-linking', () => ({ ...jest.requireActual('expo-linking'), openURL: jest.fn() }));

beforeEach(async () => {
  jest.mocked(openURL).mockReset().mockResolvedValue(true);
  await configResource.copy.clear();
});

async function tapGet() {
  renderRouter({ index: VolunteerScreen });
  const link = await screen.findByRole('link', { name: 'Get the responder app' });
  await act(async () => fireEvent.press(link));
}

test("Get the responder app opens this platform's store page", async () => {
  await tapGet();
  const pages = {
    ios: 'https://apps.apple.com/sg/app/myresponder/id6478100813',
    android: 'https://play.google.com/store/apps/details?id=sg.gov.scdf.myr2',
  };
  expect(jest.mocked(openURL).mock.calls).toEqual([[pages[Platform.OS]]]);
});

test('an overridden link is used', async () => {
  const links = {
    responderIosUrl: 'https://example.com/ios',
    responderAndroidUrl: 'https://example.com/android',
  };
  await configResource.copy.set({ data: { ...bundledConfig, ...links }, fetchedAt: 0 });
  await tapGet();
  expect(openURL).toHaveBeenCalledWith(`https://example.com/${Platform.OS}`);
});

test('a store that does not open leaves the name to search for', async () => {
  jest.mocked(openURL).mockRejectedValue(new Error('Nothing opens this'));
  await tapGet();
  expect(await screen.findByText(/search for myResponder/)).toBeTruthy();
});
