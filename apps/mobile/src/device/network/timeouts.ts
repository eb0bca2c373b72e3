import { SECOND } from '@cpr/core/time';

/** How long any request waits for our service to answer. */
export const ANSWER_TIMEOUT_MS = 8 * SECOND;
