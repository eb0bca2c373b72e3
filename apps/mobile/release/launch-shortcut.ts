import { withAppDelegate, type ConfigPlugin } from 'expo/config-plugins';

/** In Expo's template, the first method after the launch. */
const ANCHOR = '  // Linking API\n';

const overrides = (scheme: string) => `  private var hasBeenActive = false

  public override func applicationDidBecomeActive(_ application: UIApplication) {
    hasBeenActive = true
    super.applicationDidBecomeActive(application)
  }

  public override func application(
    _ application: UIApplication,
    performActionFor shortcutItem: UIApplicationShortcutItem,
    completionHandler: @escaping (Bool) -> Void
  ) {
    guard !hasBeenActive, let url = URL(string: "${scheme}://" + shortcutItem.type) else {
      super.application(application, performActionFor: shortcutItem, completionHandler: completionHandler)
      return
    }
    _ = super.application(application, open: url, options: [:])
    completionHandler(true)
  }

`;

export function addLaunchShortcut(appDelegate: string, scheme: string): string {
  if (appDelegate.includes(overrides(scheme))) return appDelegate;
  if (!appDelegate.includes(ANCHOR)) {
    throw new Error("Expo's AppDelegate template has changed. Bring release/launch-shortcut.ts up to date.");
  }
  return appDelegate.replace(ANCHOR, overrides(scheme) + ANCHOR);
}

/**
 * With scenes, iOS tells of the shortcut that launched the app before any JavaScript listens, and expo-quick-actions
 * loses it. This hands it on as the link that opened the app, which Expo keeps for the router. A shortcut's id is
 * its screen's path.
 */
export const withLaunchShortcut: ConfigPlugin = (config) =>
  withAppDelegate(config, (project) => {
    project.modResults.contents = addLaunchShortcut(project.modResults.contents, String(config.scheme));
    return project;
  });
