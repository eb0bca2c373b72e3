import { Refusal } from '../../platform/http/problem';

export const unusableFile = (reason: string) => new Refusal(422, 'unusable-file', reason);
