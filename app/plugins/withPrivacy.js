// Native settings that app.json has no field for. `expo prebuild` applies them.
const {
  AndroidConfig,
  CodeGenerator,
  withAndroidManifest,
  withAppDelegate,
  withEntitlementsPlist,
} = require('expo/config-plugins');

/** expo-notifications links Firebase, which the app never uses. */
const FIREBASE_SWITCHES = [
  'firebase_messaging_auto_init_enabled',
  'firebase_analytics_collection_enabled',
  'firebase_data_collection_default_enabled',
];

/**
 * Excludes Documents, which holds the record cache and waiting uploads, from iCloud backups.
 * AsyncStorage excludes its own files.
 */
const NO_BACKUP = `
    var documents = FileManager.default.urls(for: .documentDirectory, in: .userDomainMask)[0]
    var noBackup = URLResourceValues()
    noBackup.isExcludedFromBackup = true
    try? documents.setResourceValues(noBackup)`;

function withQuietAndroid(config) {
  return withAndroidManifest(config, mod => {
    const { Manifest } = AndroidConfig;
    const application = Manifest.getMainApplicationOrThrow(mod.modResults);
    application.$['android:usesCleartextTraffic'] = 'false';
    FIREBASE_SWITCHES.forEach(name =>
      Manifest.addMetaDataItemToMainApplication(application, name, 'false'),
    );
    // expo-image-picker needs the storage permission to take a photo only before Android 10.
    const storage = mod.modResults.manifest['uses-permission'].find(({ $ }) =>
      $['android:name'].endsWith('WRITE_EXTERNAL_STORAGE'),
    );
    storage.$['android:maxSdkVersion'] = '28';
    return mod;
  });
}

/** Local notifications need no entitlement, but expo-notifications adds the one for Apple's push service. */
function withoutApplePush(config) {
  return withEntitlementsPlist(config, mod => {
    delete mod.modResults['aps-environment'];
    return mod;
  });
}

function withoutAppleBackup(config) {
  return withAppDelegate(config, mod => {
    mod.modResults.contents = CodeGenerator.mergeContents({
      src: mod.modResults.contents,
      newSrc: NO_BACKUP,
      tag: 'no-backup',
      anchor: /let delegate = ReactNativeDelegate\(\)/,
      offset: 0,
      comment: '//',
    }).contents;
    return mod;
  });
}

module.exports = config =>
  withoutAppleBackup(withoutApplePush(withQuietAndroid(config)));
