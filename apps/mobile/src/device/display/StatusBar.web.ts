/** The page's `theme-color` does this on the web. */
export const StatusBar = () => null;
