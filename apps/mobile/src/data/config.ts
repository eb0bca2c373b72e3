import { bundledConfig } from '@cpr/content/bundled-config';
import { configSchema, type Config } from '@cpr/core/config';
import { emergencyNumber } from '@cpr/core/emergency';
import { MINUTE } from '@cpr/core/time';
import { z } from 'zod';
import { smallStore } from '@/device/storage/small-store';
import { useRecord } from './record';
import { defineResource } from './resource';

export const configResource = defineResource({
  name: 'config',
  version: 1,
  path: '/api/config',
  // A missing or malformed number is no override, and costs nothing else in the config.
  schema: configSchema.extend({ number: z.unknown().optional().transform(emergencyNumber) }),
  staleMs: 15 * MINUTE,
  store: smallStore,
});

/** The service's last word, or undefined if this device has never heard it. It makes no request. */
export function useKeptConfig(): Config | undefined {
  return useRecord(configResource.copy).value?.data;
}

export function useConfig(): Config {
  return useKeptConfig() ?? bundledConfig;
}
