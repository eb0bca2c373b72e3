export { checkRelease, FIREBASE_FILE } from './checks';
export { withLaunchShortcut } from './launch-shortcut';
export { appLinks } from './links';
export { privacyManifests } from './privacy';
export { readSettingsFile } from './settings-file';
