import type { PushTopic } from '@cpr/core/push/registration';
import { useMutation } from '@tanstack/react-query';
import { z } from 'zod';
import { request } from '@/data/api';
import { deviceId } from '@/data/device-id';
import { readLanguage } from '@/data/language';
import { queryClient } from '@/data/query-client';
import { defineRecord } from '@/data/record';
import { isAllowed, pushToken } from '@/device/system/notifications';
import { currentWords } from '@/ui/i18n';
import { askToNotify } from './shared/notification-permission';

type Subscriptions = Record<PushTopic, boolean>;

export const pushChoices = defineRecord({
  key: 'pushChoices',
  version: 1,
  /** `unsent` is true until the service has confirmed these choices. */
  schema: z.object({ news: z.boolean(), bookings: z.boolean(), unsent: z.boolean() }),
  initial: { news: false, bookings: false, unsent: false },
});

/** Mutations that share this scope run one at a time, so that the last change to the push registration wins. */
export const inTurn = { scope: { id: 'push' } };

async function tellService({ news, bookings }: Subscriptions): Promise<boolean> {
  const path = `/api/devices/${await deviceId()}/push`;
  const schema = z.undefined();
  if (!news && !bookings) return (await request(path, { method: 'DELETE', schema })).kind === 'ok';
  const token = await pushToken();
  if (!token) return false;
  const body = { token, news, bookings, language: await readLanguage() };
  return (await request(path, { method: 'PUT', body, schema })).kind === 'ok';
}

export type SwitchResult = 'done' | 'denied' | 'failed' | 'offLater' | 'notSaved';

/**
 * Switching off takes effect at once and is sent when possible. Switching on takes effect only once the service
 * confirms.
 */
async function switchTopic(topic: PushTopic, on: boolean): Promise<SwitchResult> {
  const name = currentWords().t(`settings.notifications.${topic}.label`);
  const channel = { id: topic, name, urgent: topic === 'bookings' };
  if (on && !(await askToNotify(channel))) return 'denied';
  const before = await pushChoices.read();
  const wanted = { ...before, [topic]: on };
  // Set `unsent` first, because the service may act on a request whose reply never arrives.
  if (!(await pushChoices.set({ ...(on ? before : wanted), unsent: true })) && on) return 'notSaved';
  if (!(await tellService(wanted))) return on ? 'failed' : 'offLater';
  await pushChoices.set({ ...wanted, unsent: false });
  return 'done';
}

export function useTopicSwitch(topic: PushTopic) {
  const mutationFn = (on: boolean) => switchTopic(topic, on).catch((): SwitchResult => 'failed');
  return useMutation({ ...inTurn, mutationFn }, queryClient);
}

/** Sends what is unsent. It also renews the token, which the service drops if Apple or Google disown it. */
export async function renewRegistration(): Promise<void> {
  const choices = await pushChoices.read();
  const wantsAny = choices.news || choices.bookings;
  if (!choices.unsent && !(wantsAny && (await isAllowed()))) return;
  await pushChoices.set({ ...choices, unsent: !(await tellService(choices)) });
}
