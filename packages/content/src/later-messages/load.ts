/**
 * The rest of what the app shows. On the web each language is a file of its own. Their lists of imports look alike,
 * because Metro follows only a path that is written out, and Node, which reads them too, has no `require.context`.
 */
export const loadLaterMessages = {
  en: () => import('./en'),
  zh: () => import('./zh'),
  ms: () => import('./ms'),
  ta: () => import('./ta'),
};
