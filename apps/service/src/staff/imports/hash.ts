import { hash } from 'node:crypto';

/** For the ids of rows that have none. */
export const hashText = (text: string) => hash('sha256', text);
