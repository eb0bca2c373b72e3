import { SECOND } from '@cpr/core/time';
import type { Expo } from 'expo-server-sdk';
import { z } from 'zod';
import type { Settings } from '../../platform/settings';

const TIMEOUT_MS = 15 * SECOND;

const clients = new WeakMap<Settings, Promise<Expo>>();

/** Loaded with the first message, so that a service with nothing to send does not hold it in memory. */
export function expoClient(settings: Settings): Promise<Expo> {
  const client = clients.get(settings) ?? createClient(settings);
  clients.set(settings, client);
  return client;
}

async function createClient({ EXPO_BASE_URL, EXPO_ACCESS_TOKEN }: Settings): Promise<Expo> {
  const [{ Expo }, { Agent }] = await Promise.all([import('expo-server-sdk'), import('undici')]);
  const { origin } = new URL(EXPO_BASE_URL);
  const prefix = new URL(`${EXPO_BASE_URL}/`).pathname;
  // The SDK has no timeout, and takes its address from the environment once, so the agent supplies both.
  const httpAgent = new Agent({ headersTimeout: TIMEOUT_MS, bodyTimeout: TIMEOUT_MS }).compose(
    (dispatch) => (request, handler) =>
      dispatch({ ...request, origin, path: request.path.replace(/^.*\/(?=--\/)/, prefix) }, handler),
  );
  return new Expo({ accessToken: EXPO_ACCESS_TOKEN, httpAgent });
}

const requestErrorSchema = z
  .object({
    statusCode: z.int().optional(),
    code: z.string().optional(),
    /** With PUSH_TOO_MANY_EXPERIENCE_IDS: the tokens of each project. */
    details: z.record(z.string(), z.array(z.string())).optional().catch(undefined),
  })
  .catch({});

/** What the SDK threw, without its message, which can quote tokens. */
export function readRequestError(error: unknown) {
  const { statusCode, code, details } = requestErrorSchema.parse(error);
  return { statusCode, code: code ?? (statusCode ? `HTTP ${statusCode}` : 'unreachable'), details };
}
