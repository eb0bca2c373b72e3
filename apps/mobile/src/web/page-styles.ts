import { palettes, type Palette } from '@cpr/content/palette';
import { DEFAULT_EMERGENCY_NUMBER } from '@cpr/core/emergency';

const variables = (palette: Palette) =>
  Object.entries(palette)
    .map(([name, color]) => `--${name}:${color}`)
    .join(';');

/** What the web app needs that React Native's styles cannot say. It is inlined in every page. */
export const pageStyles = `
:root { color-scheme: light dark; ${variables(palettes.light)} }
@media (prefers-color-scheme: dark) { :root { ${variables(palettes.dark)} } }
html, body, #root { height: 100% }
body { overflow: hidden; background: var(--ground); -webkit-tap-highlight-color: transparent }
#root { display: flex }
:focus-visible { outline: 3px solid var(--accent); outline-offset: 2px }
[tabindex="-1"]:focus-visible { outline: none }
/* Scrolling Home brings in the emergency bar, which must not cover the link that has the focus. */
a { scroll-margin-bottom: 88px }
svg { flex-shrink: 0 }
.fill { position: absolute; inset: 0; width: 100%; height: 100% }
:where([popovertarget]) { padding: 0; background: none; font: inherit; text-align: start; cursor: pointer }
[popovertarget]:active { opacity: 0.7 }
[data-unless-default="${DEFAULT_EMERGENCY_NUMBER}"] { display: none !important }
.sheet { display: none; position: fixed; inset: 0; width: 100%; height: 100%; padding: 0; border: 0; background: none; flex-direction: column }
.sheet:popover-open { display: flex }
.sheet[data-open] { display: flex; z-index: 1 }
`;
