// Expo's template signs an Android release with a debug key that is public.
const { withAppBuildGradle } = require('expo/config-plugins');

/** Gradle reads the environment at each build, so no secret is written to a file. */
const RELEASE_SIGNING = `
// Release signing, from the environment
def keystore = System.getenv('ANDROID_KEYSTORE')
def keystorePassword = System.getenv('ANDROID_KEYSTORE_PASSWORD')
def releaseAlias = System.getenv('ANDROID_KEY_ALIAS')
def hasReleaseKey = keystore && keystorePassword && releaseAlias
android.buildTypes.release.signingConfig = !hasReleaseKey ? null : android.signingConfigs.create('release') {
    it.storeFile = file(keystore)
    it.storePassword = keystorePassword
    it.keyAlias = releaseAlias
    it.keyPassword = System.getenv('ANDROID_KEY_PASSWORD') ?: keystorePassword
}
gradle.taskGraph.whenReady { graph ->
    if (!hasReleaseKey && graph.hasTask(':app:preReleaseBuild')) {
        throw new GradleException('A release needs your own key. Set ANDROID_KEYSTORE, ANDROID_KEYSTORE_PASSWORD and ANDROID_KEY_ALIAS.')
    }
}
`;

module.exports = config =>
  withAppBuildGradle(config, mod => {
    if (!mod.modResults.contents.includes(RELEASE_SIGNING))
      mod.modResults.contents += RELEASE_SIGNING;
    return mod;
  });
