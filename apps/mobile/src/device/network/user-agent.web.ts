/** A browser names itself, and the site that is asking. A header of our own would cost a preflight request. */
export const userAgentHeader: Record<string, string> = {};
