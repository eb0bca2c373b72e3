import { firstMessages } from '@cpr/content/first-messages';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { getLocales } from 'expo-localization';
import * as layout from '@/app/_layout';
import Home from '@/app/index';
import { chosenLanguage } from '@/data/language';

jest.mock('expo-video', () => require('@/testing/video-player').expoVideo);
jest.mock('expo-localization', () => ({ getLocales: jest.fn() }));
jest.mock('expo-location', () => require('@/testing/aed-devices').expoLocation);
jest.mock('@/features/shell/Background', () => ({ Background: () => null }));

const { ta, zh } = firstMessages;
const press = (name) => act(async () => fireEvent.press(screen.getByText(name)));

async function launchOn(languageTag) {
  getLocales.mockReturnValue([{ languageTag }]);
  await chosenLanguage.clear();
  renderRouter({ _layout: layout, index: Home });
  await act(async () => {});
}

test("the call sheet is in the phone's language, with the English marked for a screen reader", async () => {
  await launchOn('zh-Hant-HK');
  await press(zh.emergency.callEmergency);
  expect(screen.getByText(zh.emergency.sheet.stayOnLine)).toBeVisible();
  expect(screen.getByText('Stay on the line. Do what the dispatcher says.')).toHaveProp(
    'accessibilityLanguage',
    'en',
  );
  await press(zh.emergency.sheet.cancel);
});

test("a choice is stored, until the phone's own language is chosen again", async () => {
  await launchOn('en-SG');
  await press('தமிழ்');
  expect(screen.getByText(ta.emergency.callEmergency)).toBeVisible();
  expect(await chosenLanguage.read()).toBe('ta');
  await press('English');
  expect(screen.getByText('Call emergency')).toBeVisible();
  expect(await chosenLanguage.read()).toBeNull();
});
