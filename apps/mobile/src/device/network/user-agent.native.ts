import { appVersion } from '../system/app-version';

/** For other people's services, some of which refuse the user agent of the phone's HTTP library. */
export const userAgentHeader: Record<string, string> = { 'user-agent': `CPRCompanion/${appVersion ?? '0'}` };
