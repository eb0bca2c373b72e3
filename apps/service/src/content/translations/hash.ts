import { hash } from 'node:crypto';

export const hashOfOriginal = (original: string) => hash('sha256', original, 'base64url');
