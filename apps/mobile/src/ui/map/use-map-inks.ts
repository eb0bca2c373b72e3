import { mapPalettes } from '@cpr/content/map-palette';
import { useColorScheme } from 'react-native';

/** A map is drawn only once it has a size, so unlike other colours these need not be right in the served HTML. */
export const useMapInks = () => mapPalettes[useColorScheme() === 'dark' ? 'dark' : 'light'];
