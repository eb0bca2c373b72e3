/** Typed text with its breaks and control characters as single spaces, and none at its ends. */
export const oneLine = (text: string) => text.replace(/[\s\p{Cc}]+/gu, ' ').trim();
