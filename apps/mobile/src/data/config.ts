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
  // A missing or malformed number falls back to the default, and the rest of the config is still used.
  schema: configSchema.extend({ number: z.unknown().optional().transform(emergencyNumber) }),
  staleMs: 15 * MINUTE,
  store: smallStore,
});

/** The last config received from the service, or undefined if there has been none. It makes no request. */
export function useKeptConfig(): Config | undefined {
  return useRecord(configResource.copy).value?.data;
}

export function useConfig(): Config {
  return useKeptConfig() ?? bundledConfig;
}
