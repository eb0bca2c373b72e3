import { palettes, type Palette } from '@cpr/content/palette';

// CSS variables, so that the served HTML is already light or dark before any script runs.
const variables = Object.fromEntries(
  Object.keys(palettes.light).map((name) => [name, `var(--${name})`]),
) as Palette;

export function useColors(): Palette {
  return variables;
}
