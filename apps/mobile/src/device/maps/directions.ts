import { appleDirections, googleDirections } from '@cpr/core/directions';
import { Platform } from 'react-native';

/** Opens the device's own maps app. */
export const directionsUrl = Platform.OS === 'ios' ? appleDirections : googleDirections;
