import { palettes, type Palette } from '@cpr/content/palette';
import { useColorScheme } from 'react-native';

export function useColors(): Palette {
  return useColorScheme() === 'dark' ? palettes.dark : palettes.light;
}
