import type { Palette } from '@cpr/content/palette';
import { StyleSheet } from 'react-native';
import { useColors } from '@/device/display/colors';

export { useColors };

/** Styles that use colours: `const useStyles = makeStyles((colors) => ({ ... }))`. */
export function makeStyles<Styles extends StyleSheet.NamedStyles<Styles>>(
  describe: (colors: Palette) => Styles,
): () => Styles {
  const sheets = new Map<Palette, Styles>();
  function sheetFor(colors: Palette) {
    const sheet = sheets.get(colors) ?? StyleSheet.create(describe(colors));
    sheets.set(colors, sheet);
    return sheet;
  }
  return function useStyles() {
    return sheetFor(useColors());
  };
}
