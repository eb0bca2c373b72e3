import { DAY, MINUTE } from '@cpr/core/time';
import type { ExpoPushReceipt, ExpoPushTicket } from 'expo-server-sdk';

/** After this a notification is more nuisance than help, and the app shows the same when it is opened. */
export const PUSH_LIFETIME_MS = DAY;

/** Expo asks for this wait before a receipt is read, and keeps receipts for a day. */
export const RECEIPT_DELAY_MS = 15 * MINUTE;
export const RECEIPT_LIFETIME_MS = DAY;

/** A message that met one of these is worth sending again. */
export const PASSING_ERRORS = new Set(['MessageRateExceeded', 'ExpoError', 'ProviderError']);

/** The code alone, since Expo's message quotes the token. */
export function errorOf(result: ExpoPushTicket | ExpoPushReceipt | undefined): string | undefined {
  return result?.status === 'ok' ? undefined : (result?.details?.error ?? 'ExpoError');
}
