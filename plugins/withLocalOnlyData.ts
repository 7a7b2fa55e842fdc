import {
  AndroidConfig,
  CodeGenerator,
  type ConfigPlugin,
  withAndroidManifest,
  withAppDelegate,
  withDangerousMod,
  withEntitlementsPlist,
  withPlugins,
  XML,
} from 'expo/config-plugins';
import path from 'node:path';

const FOLDERS = ['root', 'file', 'database', 'sharedpref'];
const DOMAINS = [...FOLDERS, ...FOLDERS.map((folder) => `device_${folder}`), 'external'];
const EXCLUDE_ALL = { exclude: DOMAINS.map((domain) => ({ $: { domain, path: '.' } })) };

const EXCLUDE_FOLDERS = `    for folder in [URL.documentsDirectory, URL.applicationSupportDirectory] {
      do {
        try FileManager.default.createDirectory(at: folder, withIntermediateDirectories: true)
        try (folder as NSURL).setResourceValue(true, forKey: .isExcludedFromBackupKey)
      } catch {
        NSLog("Could not exclude a folder from backups: %@", error.localizedDescription)
      }
    }`;

/** From Android 12, `allowBackup: false` stops the cloud backup but not a transfer to another phone. */
const withoutDeviceTransfer: ConfigPlugin = (config) => {
  const withRules = withDangerousMod(config, [
    'android',
    async (mod) => {
      await XML.writeXMLAsync({
        path: path.join(mod.modRequest.platformProjectRoot, 'app/src/main/res/xml/data_extraction_rules.xml'),
        xml: { 'data-extraction-rules': { 'cloud-backup': EXCLUDE_ALL, 'device-transfer': EXCLUDE_ALL } },
      });
      return mod;
    },
  ]);
  return withAndroidManifest(withRules, (mod) => {
    const application = AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults);
    application.$['android:dataExtractionRules'] = '@xml/data_extraction_rules';
    return mod;
  });
};

/** Marks the two folders that iOS backs up, and so everything inside them, at each launch. */
const withoutICloudBackup: ConfigPlugin = (config) =>
  withAppDelegate(config, (mod) => {
    mod.modResults.contents = CodeGenerator.mergeContents({
      src: mod.modResults.contents,
      newSrc: EXCLUDE_FOLDERS,
      tag: 'exclude-from-backups',
      anchor: /return super\.application\(application, didFinishLaunchingWithOptions/,
      offset: 0,
      comment: '    //',
    }).contents;
    return mod;
  });

/**
 * Removes the push entitlement that expo-notifications always adds. Plugins' changes run in reverse order, so
 * list this plugin before that one.
 */
const withoutPushEntitlement: ConfigPlugin = (config) =>
  withEntitlementsPlist(config, (mod) => {
    delete mod.modResults['aps-environment'];
    return mod;
  });

/** Closes each way in which the system would copy records off the phone. */
const withLocalOnlyData: ConfigPlugin = (config) =>
  withPlugins(config, [withoutDeviceTransfer, withoutICloudBackup, withoutPushEntitlement]);

export default withLocalOnlyData;
