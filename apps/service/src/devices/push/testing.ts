import { randomUUID } from 'node:crypto';
import type { PushRegistration } from '@cpr/core/push/registration';
import { chunk } from 'es-toolkit';
import type { Context } from '../../platform/context';
import type { App } from '../../platform/http/app';

export const testToken = (name: string | number) => `ExponentPushToken[test-${name}]`;

/** Registers a device as the app does, and gives its id. */
export async function registerTestDevice(
  app: App,
  name: string,
  { deviceId = randomUUID(), ...subscription }: Partial<PushRegistration> & { deviceId?: string } = {},
): Promise<string> {
  const body = { token: testToken(name), news: true, bookings: true, ...subscription };
  const reply = await app.inject({ method: 'PUT', url: `/api/devices/${deviceId}/push`, body });
  if (reply.statusCode !== 204) throw new Error(reply.body);
  return deviceId;
}

/** Many readers at once, with the tokens `testToken(0)` and on. */
export async function addTestReaders({ db, now }: Context, count: number): Promise<void> {
  const rows = Array.from({ length: count }, (_, index) => ({
    deviceHash: randomUUID(),
    token: testToken(index),
    news: 1,
    bookings: 0,
    registeredAt: now(),
  }));
  for (const some of chunk(rows, 1000)) await db.insertInto('pushDevices').values(some).execute();
}
