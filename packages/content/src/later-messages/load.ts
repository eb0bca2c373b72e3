/** The rest of what the app shows. On the web each language is a file of its own. */
export const loadLaterMessages = {
  en: () => import('./en'),
  zh: () => import('./zh'),
  ms: () => import('./ms'),
  ta: () => import('./ta'),
};
