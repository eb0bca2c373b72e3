import { notificationDataSchema } from '@cpr/core/push/route';
import { isRunningInExpoGo } from 'expo';
import Constants from 'expo-constants';
import { openSettings } from 'expo-linking';
import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';

/** Whether this device can show a reminder that the app sets itself. */
export const canNotify: boolean = true;

const projectId = (Constants.expoConfig?.extra as { eas?: { projectId?: unknown } } | undefined)?.eas
  ?.projectId;

/** Push needs a build that belongs to an Expo project, and Expo Go on Android has none of it. */
export const canPush: boolean =
  typeof projectId === 'string' && !(Platform.OS === 'android' && isRunningInExpoGo());

/** Android lists each of these by name in its settings. */
export interface NotificationChannel {
  id: string;
  name: string;
  /** Its notifications drop down as a banner, and do not only join the list. */
  urgent?: boolean;
}

export async function isAllowed(): Promise<boolean> {
  return (await Notifications.getPermissionsAsync()).granted;
}

/** Call it only when the user has just asked for notifications. */
export async function askPermission({ id, name, urgent }: NotificationChannel): Promise<boolean> {
  // Android 13 shows its question only once a channel exists.
  if (Platform.OS === 'android') {
    await Notifications.setNotificationChannelAsync(id, {
      name,
      importance: Notifications.AndroidImportance[urgent ? 'HIGH' : 'DEFAULT'],
    });
  }
  return (await isAllowed()) || (await Notifications.requestPermissionsAsync()).granted;
}

export function openNotificationSettings(): void {
  openSettings().catch(() => undefined);
}

const TOKEN_WAIT_MS = 15_000;

/** Undefined when Apple, Google or Expo cannot be reached. iOS then never answers, hence the limit. */
export function pushToken(): Promise<string | undefined> {
  return new Promise((resolve) => {
    const timer = setTimeout(() => resolve(undefined), TOKEN_WAIT_MS);
    void Notifications.getExpoPushTokenAsync()
      .then(
        ({ data }) => resolve(data),
        () => resolve(undefined),
      )
      .finally(() => clearTimeout(timer));
  });
}

export interface Reminder {
  /** A second reminder with the same id replaces the first. */
  id: string;
  title: string;
  body: string;
  /** Epoch milliseconds. */
  at: number;
  /** What a tap opens. */
  route: string;
}

export type ReminderResult = 'scheduled' | 'denied' | 'unavailable';

/** Asks for permission if need be. On Android it gets a channel of its own, named by its title. */
export async function scheduleReminder({ id, title, body, at, route }: Reminder): Promise<ReminderResult> {
  try {
    if (!(await askPermission({ id, name: title }))) return 'denied';
    await Notifications.scheduleNotificationAsync({
      identifier: id,
      content: { title, body, data: { route } },
      trigger: { type: Notifications.SchedulableTriggerInputTypes.DATE, date: at, channelId: id },
    });
    return 'scheduled';
  } catch {
    return 'unavailable';
  }
}

export function cancelReminder(id: string): Promise<void> {
  return Notifications.cancelScheduledNotificationAsync(id).catch(() => undefined);
}

export interface NotificationWatcher {
  /** Whether one that comes while the app is open may cover the top of the screen. */
  mayInterrupt: boolean;
  onArrive: () => void;
  onOpen: (route: string) => void;
}

/** A tap that started the app is reported too, once. */
export function watchNotifications({ mayInterrupt, onArrive, onOpen }: NotificationWatcher): () => void {
  Notifications.setNotificationHandler({
    handleNotification: () =>
      Promise.resolve({
        shouldShowBanner: mayInterrupt,
        shouldShowList: true,
        // Android shows no banner for a silent notification.
        shouldPlaySound: mayInterrupt && Platform.OS === 'android',
        shouldSetBadge: false,
      }),
  });
  function open(response: Notifications.NotificationResponse | null) {
    if (!response) return;
    Notifications.clearLastNotificationResponse();
    const { data } = notificationDataSchema.safeParse(response.notification.request.content.data);
    if (data) onOpen(data.route);
  }
  const subscriptions = [
    Notifications.addNotificationReceivedListener(onArrive),
    Notifications.addNotificationResponseReceivedListener(open),
  ];
  open(Notifications.getLastNotificationResponse());
  return () => subscriptions.forEach((subscription) => subscription.remove());
}
