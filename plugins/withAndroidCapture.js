const fs = require('node:fs');
const path = require('node:path');

const {
  AndroidConfig,
  withAppBuildGradle,
  withAndroidManifest,
  withGradleProperties,
} = require('expo/config-plugins');

const ACTIVITY = 'expo.modules.capturenative.ShareActivity';
const GRADLE_PROPERTIES = {
  // The checksum index lives in async-storage, which stops at 6 MB unless told otherwise.
  AsyncStorage_db_size_in_MB: '1024',
  // With the template's half of this, a release build can die or hang in its lint step.
  'org.gradle.jvmargs': '-Xmx4096m -XX:MaxMetaspaceSize=1024m',
};

const filterFor = (action) => ({
  action: [{ $: { 'android:name': `android.intent.action.${action}` } }],
  category: [{ $: { 'android:name': 'android.intent.category.DEFAULT' } }],
  data: [{ $: { 'android:mimeType': '*/*' } }],
});

function addShareActivity(config) {
  const application = AndroidConfig.Manifest.getMainApplicationOrThrow(config.modResults);
  const main = AndroidConfig.Manifest.getMainActivityOrThrow(config.modResults);
  const others = application.activity.filter((activity) => activity.$['android:name'] !== ACTIVITY);
  const shareActivity = {
    $: {
      'android:name': ACTIVITY,
      'android:exported': 'true',
      'android:theme': '@style/Theme.CaptureNative.Sheet',
      'android:configChanges': main.$['android:configChanges'],
      'android:windowSoftInputMode': 'adjustResize',
      // Each share is a task of its own, which Recents shows until its sheet closes.
      'android:documentLaunchMode': 'always',
      'android:autoRemoveFromRecents': 'true',
      // Apart from the app's own task, so that closing the sheet returns to the sharing app.
      'android:taskAffinity': '',
    },
    'intent-filter': [filterFor('SEND'), filterFor('SEND_MULTIPLE')],
  };
  application.activity = [...others, shareActivity];
  // Uninstalling deletes the library, so Android should offer to keep it.
  application.$['android:hasFragileUserData'] = 'true';
  // So does Clear storage. With this, the system's settings open the app in its place.
  application.$['android:manageSpaceActivity'] = main.$['android:name'];
  return config;
}

function setGradleProperties(config) {
  const others = config.modResults.filter(({ key }) => !(key in GRADLE_PROPERTIES));
  const ours = Object.entries(GRADLE_PROPERTIES).map(([key, value]) => ({
    type: 'property',
    key,
    value,
  }));
  return { ...config, modResults: [...others, ...ours] };
}

function addSigning(config) {
  const signing = fs.readFileSync(path.join(__dirname, 'android/signing.gradle'), 'utf8');
  if (!config.modResults.contents.includes(signing)) config.modResults.contents += `\n${signing}`;
  return config;
}

module.exports = (config) =>
  withAppBuildGradle(
    withGradleProperties(withAndroidManifest(config, addShareActivity), setGradleProperties),
    addSigning,
  );
