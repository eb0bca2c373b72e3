import type * as Phone from './notifications.native';

// Expo's push service does not reach browsers, and a closed page cannot set off a reminder.
export const canNotify: boolean = false;
export const canPush: boolean = false;

export const isAllowed: typeof Phone.isAllowed = () => Promise.resolve(false);
export const askPermission: typeof Phone.askPermission = () => Promise.resolve(false);
export const openNotificationSettings: typeof Phone.openNotificationSettings = () => undefined;
export const pushToken: typeof Phone.pushToken = () => Promise.resolve(undefined);
export const scheduleReminder: typeof Phone.scheduleReminder = () => Promise.resolve('unavailable');
export const cancelReminder: typeof Phone.cancelReminder = () => Promise.resolve();
export const watchNotifications: typeof Phone.watchNotifications = () => () => undefined;
