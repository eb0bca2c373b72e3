import { addNotificationResponseReceivedListener } from 'expo-notifications';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { BackHandler } from 'react-native';
import { router as expoRouter } from 'expo-router';
import { router } from '@/device/navigation/router';
import { routes } from '@/device/navigation/routes';
import { scenarios } from '../../../e2e/support/navigation-scenarios';
import { pressShortcut } from '@/testing/quick-actions';
import { launch, settle } from '@/testing/whole-app';
import { english } from '@/ui/i18n';

const { t } = english;

let backListeners;
beforeEach(() => {
  backListeners = [];
  jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_event, listener) => {
    backListeners.unshift(listener);
    return { remove: () => (backListeners = backListeners.filter((other) => other !== listener)) };
  });
});

function make({ press, systemBack, shortcut, notification }) {
  if (press)
    fireEvent.press(screen.queryAllByLabelText(t(press)).at(0) ?? screen.getAllByText(t(press)).at(0));
  if (systemBack) backListeners.some((listener) => listener());
  if (shortcut) pressShortcut(shortcut);
  if (notification) {
    const [listener] = addNotificationResponseReceivedListener.mock.lastCall;
    listener({ notification: { request: { content: { data: { route: notification } } } } });
  }
}

test.each(Object.entries(scenarios))('%s', async (_name, { start, steps, shows }) => {
  await launch(start);
  for (const [move, address] of steps) {
    await act(async () => make(move));
    await settle();
    expect(screen).toHavePathnameWithParams(address);
  }
  expect(screen.getAllByText(t(shows)).at(-1)).toBeVisible();
});

test('changing a parameter keeps the query, and adds no screen', async () => {
  await launch('/news/first?from=mail');
  await act(async () => router.setParams({ id: 'second' }));
  expect(screen).toHavePathnameWithParams('/news/second?from=mail');
  expect(expoRouter.canGoBack()).toBe(false);
});

test.each(Object.keys(routes))('%s opens, with Call in reach', async (route) => {
  await launch(route.replace(':id', 'unknown'));
  for (const failure of ['common.crashed.title', 'common.notFound.title'])
    expect(screen.queryByText(t(failure))).toBeNull();
  expect(screen.getAllByText(/^Call( 995| emergency)?$/).at(-1)).toBeVisible();
});
