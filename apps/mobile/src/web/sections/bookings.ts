import type { RequireContext } from './route-files';

declare const require: RequireContext;

export const files = require.context('../../app', true, /^\.\/(bookings|courses\/.+\/book)\b/);
