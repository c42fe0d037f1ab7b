import { withAppDelegate, type ConfigPlugin } from 'expo/config-plugins';
import { replaceOnce } from './replaceOnce';

const FIRST_STEP_OF_LAUNCH = '    let delegate = ReactNativeDelegate()\n';

// expo-sqlite's own folder. Caches is not backed up either, but iOS empties it when space runs short.
const EXCLUSION = `    do {
      var databases = FileManager.default.urls(for: .documentDirectory, in: .userDomainMask)[0]
        .appendingPathComponent("SQLite", isDirectory: true)
      try FileManager.default.createDirectory(at: databases, withIntermediateDirectories: true)
      var values = URLResourceValues()
      values.isExcludedFromBackup = true
      try databases.setResourceValues(values)
    } catch {
      NSLog("The databases could not be excluded from backups: %@", error.localizedDescription)
    }

`;

/** Keeps leads out of an iPhone's backups, which belong to a person and not to the organisation. */
export const withoutDatabaseBackup: ConfigPlugin = (config) =>
  withAppDelegate(config, (appDelegate) => {
    appDelegate.modResults.contents = replaceOnce(
      appDelegate.modResults.contents,
      FIRST_STEP_OF_LAUNCH,
      EXCLUSION + FIRST_STEP_OF_LAUNCH,
      "Expo's AppDelegate has changed. Give withoutDatabaseBackup another place in its launch.",
    );
    return appDelegate;
  });
