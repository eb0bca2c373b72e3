// Not crypto.randomUUID, which a page served over plain HTTP on a local network lacks.
import { v4 } from 'uuid';

export const randomId = (): string => v4();
