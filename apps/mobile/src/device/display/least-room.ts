/** With no more width than this, in points of text at its usual size, a line holds only a word or two. */
export const LEAST_ROOM = 260;
