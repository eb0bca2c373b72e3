// Expo's set-up alone, for its loader of scripts. Importing `expo` would add 5 kB that no rescue screen calls.
// eslint-disable-next-line @typescript-eslint/no-require-imports -- An import would type-check Expo's source.
require('expo/src/Expo.fx');
