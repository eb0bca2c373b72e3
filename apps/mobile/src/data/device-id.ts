import { z } from 'zod';
import { randomId } from '@/device/system/random-id';
import { defineRecord } from './record';

const record = defineRecord({ key: 'deviceId', version: 1, schema: z.uuid().optional(), initial: undefined });

/** This install's secret, made on first use. It is never shown or logged. */
export async function deviceId(): Promise<string> {
  let id = await record.read();
  if (id) return id;
  id = randomId();
  await record.update((current) => (id = current ?? id));
  return id;
}

/** Undefined on a device that has never told the service anything, and so need not ask it. */
export const existingDeviceId = record.read;
