/** The app says which release it is, so that operators can see which are still in use. */
export const APP_VERSION_HEADER = 'app-version';
