import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import { join } from 'node:path';

import { AndroidConfig, IOSConfig } from 'expo/config-plugins';
import { parse } from 'plist';

import { temporaryFolder } from '../../testing/desktop/cli';

const ROOT = join(__dirname, '../..');
const APP = 'ShareCapture';
const EXTENSION = 'ShareCaptureShareExtension';
const APP_ID = 'org.example.mine';
const TEAM_ID = 'ABCDE12345';

const project = join(temporaryFolder(), 'My Projects');
const read = (path: string) => fs.readFileSync(join(project, path), 'utf8');
const readPlist = (path: string) => parse(read(`ios/${path}`)) as any;
const node = (...args: string[]) =>
  execFileSync(process.execPath, args, { cwd: project, encoding: 'utf8' });

beforeAll(() => {
  for (const path of ['package.json', 'assets', 'modules', 'plugins']) {
    fs.cpSync(join(ROOT, path), join(project, path), { recursive: true });
  }
  // The two edits that the building guide asks for.
  const config = fs.readFileSync(join(ROOT, 'app.config.js'), 'utf8');
  fs.writeFileSync(
    join(project, 'app.config.js'),
    config
      .replace(/(APP_ID = )'.*'/, `$1'${APP_ID}'`)
      .replace(/(APPLE_TEAM_ID = )'.*'/, `$1'${TEAM_ID}'`),
  );
  fs.symlinkSync(join(ROOT, 'node_modules'), join(project, 'node_modules'));
  node(join(ROOT, 'scripts/expo.js'), 'prebuild', '--no-install');
});

function autolinked(platform: string) {
  const found = node(
    require.resolve('expo/bin/autolinking'),
    'resolve',
    '--platform',
    platform,
    '--json',
  );
  return JSON.parse(found).modules.find((module) => module.packageName === 'capture-native');
}

describe('iOS', () => {
  /** A target's build phases of one kind, and all the project's objects by kind. */
  function phasesOf(targetName: string, kind: string) {
    const xcode = IOSConfig.XcodeUtils.getPbxproj(project);
    const { objects } = xcode.hash.project;
    const [, target] = IOSConfig.Target.findNativeTargetByName(xcode, targetName);
    return {
      objects,
      phases: target.buildPhases.flatMap(({ value }) => objects[kind][value] ?? []),
    };
  }

  function settingsOf(targetName: string) {
    const xcode = IOSConfig.XcodeUtils.getPbxproj(project);
    const [, target] = IOSConfig.Target.findNativeTargetByName(xcode, targetName);
    const configurations = IOSConfig.XcodeUtils.getBuildConfigurationsForListId(
      xcode,
      target.buildConfigurationList,
    );
    return configurations.map(([, { buildSettings }]) => buildSettings);
  }

  it("builds the extension for the app's iOS version, on iPhone and iPad", () => {
    const [app] = settingsOf(APP);
    const expected = {
      IPHONEOS_DEPLOYMENT_TARGET: app.IPHONEOS_DEPLOYMENT_TARGET,
      TARGETED_DEVICE_FAMILY: '"1,2"',
      PRODUCT_BUNDLE_IDENTIFIER: `"${APP_ID}.ShareExtension"`,
    };
    expect(Number(app.IPHONEOS_DEPLOYMENT_TARGET)).toBeGreaterThanOrEqual(16.4);
    expect(app.TARGETED_DEVICE_FAMILY).toBe('"1,2"');
    expect(settingsOf(EXTENSION)).toMatchObject([expected, expected]);
  });

  it.each([APP, EXTENSION])('signs %s with the chosen team', (target) => {
    expect(settingsOf(target).map((each) => each.DEVELOPMENT_TEAM)).toEqual([TEAM_ID, TEAM_ID]);
  });

  it.each([APP, EXTENSION])('keeps a source map of its own for the bundle of %s', (target) => {
    const file = '"$(SRCROOT)/$(TARGET_NAME).jsbundle.map"';
    expect(settingsOf(target).map((each) => each.SOURCEMAP_FILE)).toEqual([file, file]);
  });

  it('offers the extension for all five kinds, many at once', () => {
    const info = readPlist(`${EXTENSION}/Info.plist`);
    const rule = info.NSExtension.NSExtensionAttributes.NSExtensionActivationRule;
    expect(info.CFBundleDisplayName).toBe('Share Capture');
    expect(rule).toMatchObject({
      NSExtensionActivationSupportsText: true,
      NSExtensionActivationDictionaryVersion: 2,
    });
    for (const kind of ['Image', 'Movie', 'File', 'WebURL', 'Attachments']) {
      expect(rule[`NSExtensionActivationSupports${kind}WithMaxCount`]).toBeGreaterThanOrEqual(1000);
    }
  });

  it("replaces the library's intake with ours", () => {
    const controller = 'ShareExtensionViewController.swift';
    expect(read(`ios/${EXTENSION}/${controller}`)).toBe(read(`plugins/ios/${controller}`));
  });

  it.each([APP, EXTENSION])('puts %s in the App Group', (target) => {
    const entitlements = readPlist(`${target}/${target}.entitlements`);
    expect(entitlements['com.apple.security.application-groups']).toEqual([`group.${APP_ID}`]);
    expect(readPlist(`${target}/Info.plist`).AppGroup).toBe(`group.${APP_ID}`);
  });

  it('shows Documents in Files and over USB, and the container in iCloud Drive', () => {
    expect(readPlist(`${APP}/Info.plist`)).toMatchObject({
      UIFileSharingEnabled: true,
      LSSupportsOpeningDocumentsInPlace: true,
      NSUbiquitousContainers: {
        [`iCloud.${APP_ID}`]: { NSUbiquitousContainerIsDocumentScopePublic: true },
      },
    });
    expect(readPlist(`${APP}/${APP}.entitlements`)).toMatchObject({
      'com.apple.developer.ubiquity-container-identifiers': [`iCloud.${APP_ID}`],
    });
  });

  it('declares the local network, and the photo purposes that libraries and Save Image need', () => {
    const purposesOf = (target) =>
      Object.keys(readPlist(`${target}/Info.plist`))
        .filter((key) => key.endsWith('UsageDescription'))
        .sort();
    const photos = ['NSPhotoLibraryAddUsageDescription', 'NSPhotoLibraryUsageDescription'];
    expect(purposesOf(APP)).toEqual(['NSLocalNetworkUsageDescription', ...photos]);
    expect(purposesOf(EXTENSION)).toEqual(photos);
  });

  it.each([APP, EXTENSION])("gives %s a privacy manifest that covers React Native's", (target) => {
    const { objects, phases } = phasesOf(target, 'PBXResourcesBuildPhase');
    const manifests = phases[0].files
      .map(({ value }) => objects.PBXFileReference[objects.PBXBuildFile[value].fileRef].path)
      .filter((path) => path.includes('PrivacyInfo.xcprivacy'));
    expect(manifests).toHaveLength(1);
    const manifest = readPlist(JSON.parse(manifests[0]));
    expect(manifest).toMatchObject({ NSPrivacyTracking: false, NSPrivacyCollectedDataTypes: [] });
    const required = read('node_modules/react-native/scripts/cocoapods/privacy_manifest_utils.rb');
    expect(manifest.NSPrivacyAccessedAPITypes.map((api) => api.NSPrivacyAccessedAPIType)).toEqual(
      expect.arrayContaining([
        ...required.match(/NSPrivacyAccessedAPICategory\w+/g),
        'NSPrivacyAccessedAPICategoryDiskSpace',
      ]),
    );
  });

  it.each([APP, EXTENSION])(
    'has one script for %s, which runs in a path with a space',
    (target) => {
      const scripts = phasesOf(target, 'PBXShellScriptBuildPhase').phases.filter(
        ({ name }) => !name.includes('[CP]'),
      );
      // "Start Packager" would fail the build whenever another program has port 8081.
      expect(scripts.map(({ name }) => name)).toEqual(['"Bundle React Native code and images"']);
      const script = JSON.parse(scripts[0].shellScript.replaceAll('\n', '\\n'));
      const ios = join(project, 'ios');
      const env = {
        PATH: process.env.PATH,
        // Keeps the space in the path of the linked node_modules.
        NODE_OPTIONS: '--preserve-symlinks',
        PROJECT_DIR: ios,
        PODS_ROOT: join(ios, 'Pods'),
        CONFIGURATION: 'Release',
        SKIP_BUNDLING: '1',
      };
      fs.mkdirSync(env.PODS_ROOT, { recursive: true });
      // On a Mac, /bin/sh is bash.
      expect(
        execFileSync('bash', ['-c', script], { cwd: ios, env, encoding: 'utf8', stdio: 'pipe' }),
      ).toContain('SKIP_BUNDLING enabled');
    },
  );

  it('uses scenes', () => {
    const { UISceneConfigurations } = readPlist(`${APP}/Info.plist`).UIApplicationSceneManifest;
    expect(UISceneConfigurations.UIWindowSceneSessionRoleApplication).toHaveLength(1);
  });

  it('links into the extension the modules that the sheet calls, and not the viewers', () => {
    const excluded = JSON.parse(/exclude = (\[.*\])/.exec(read('ios/Podfile'))[1]);
    const needed = ['capture-native', 'expo-asset', 'expo-crypto', 'expo-file-system'];
    expect(needed.filter((name) => excluded.includes(name))).toEqual([]);
    expect(excluded).toEqual(expect.arrayContaining(['expo-image', 'expo-video']));
    expect(autolinked('apple').pods).toMatchObject([{ podName: 'CaptureNative' }]);
  });
});

describe('Android', () => {
  const readManifest = async () =>
    (
      await AndroidConfig.Manifest.readAndroidManifestAsync(
        join(project, 'android/app/src/main/AndroidManifest.xml'),
      )
    ).manifest;

  it('receives SEND and SEND_MULTIPLE of any type in the share activity', async () => {
    const [application] = (await readManifest()).application;
    const activity = application.activity.find(({ $ }) =>
      $['android:name'].endsWith('.ShareActivity'),
    );
    expect(activity.$).toMatchObject({
      'android:exported': 'true',
      // Each share has a task of its own, which Recents can return to.
      'android:documentLaunchMode': 'always',
      'android:autoRemoveFromRecents': 'true',
      'android:taskAffinity': '',
    });
    expect(activity.$).not.toHaveProperty('android:excludeFromRecents');
    expect(activity['intent-filter']).toMatchObject(
      ['SEND', 'SEND_MULTIPLE'].map((action) => ({
        action: [{ $: { 'android:name': `android.intent.action.${action}` } }],
        category: [{ $: { 'android:name': 'android.intent.category.DEFAULT' } }],
        data: [{ $: { 'android:mimeType': '*/*' } }],
      })),
    );
    const source = 'modules/capture-native/android/src/main';
    expect(read(`${source}/java/${activity.$['android:name'].replaceAll('.', '/')}.kt`)).toContain(
      'class ShareActivity',
    );
    expect(read(`${source}/res/values/styles.xml`)).toContain(
      `"${activity.$['android:theme'].replace('@style/', '')}"`,
    );
  });

  it('numbers the build after the version', () => {
    const [major, minor, patch] = JSON.parse(read('package.json')).version.split('.').map(Number);
    const code = major * 1_000_000 + minor * 1000 + patch;
    expect(read('android/app/build.gradle')).toContain(`versionCode ${code}\n`);
  });

  it('opens the app in place of Clear storage, which would delete the library', async () => {
    const [{ $, activity }] = (await readManifest()).application;
    const opened = activity.find(
      (each) => each.$['android:name'] === $['android:manageSpaceActivity'],
    );
    expect(opened?.$).toMatchObject({
      'android:name': '.MainActivity',
      'android:exported': 'true',
    });
  });

  it('targets SDK 36, the last that needs no permission for the local network', () => {
    expect(read('android/gradle.properties')).toMatch(/^android\.targetSdkVersion=36$/m);
  });

  it('gives Gradle enough memory for a release build', () => {
    expect(read('android/gradle.properties').match(/^org\.gradle\.jvmargs=.*/gm)).toEqual([
      'org.gradle.jvmargs=-Xmx4096m -XX:MaxMetaspaceSize=1024m',
    ]);
  });

  it('signs a release with the key in the Gradle properties that the guide names', () => {
    const gradle = read('android/app/build.gradle');
    const propertiesIn = (text: string) => new Set(text.match(/SHARE_CAPTURE_\w+/g));
    const guide = fs.readFileSync(join(ROOT, 'docs/building.md'), 'utf8');
    expect(propertiesIn(gradle).size).toBe(4);
    expect(propertiesIn(gradle)).toEqual(propertiesIn(guide));
    expect(gradle.match(/signingConfig signingConfigs\.\w+/g).pop()).toMatch(/release$/);
  });

  it('has backup off', async () => {
    expect((await readManifest()).application[0].$['android:allowBackup']).toBe('false');
  });

  it('keeps no photo or storage permission, its own or one merged in from a library', async () => {
    const own = (await readManifest())['uses-permission'].map(({ $ }) => $);
    const removed = own
      .filter((entry) => entry['tools:node'] === 'remove')
      .map((entry) => entry['android:name']);
    const { dependencies } = JSON.parse(read('package.json'));
    const ofLibraries = Object.keys(dependencies)
      .map((name) => `node_modules/${name}/android/src/main/AndroidManifest.xml`)
      .filter((path) => fs.existsSync(join(project, path)))
      .flatMap((path) =>
        [...read(path).matchAll(/<uses-permission\s+android:name="([^"]+)"/g)].map(
          (match) => match[1],
        ),
      );
    const kept = [...own.map((entry) => entry['android:name']), ...ofLibraries].filter(
      (name) => !removed.includes(name),
    );
    expect(
      [...new Set(kept)].map((name) => name.replace('android.permission.', '')).sort(),
    ).toEqual(['ACCESS_NETWORK_STATE', 'ACCESS_WIFI_STATE', 'INTERNET', 'WAKE_LOCK']);
  });

  it("raises async-storage's cap", () => {
    expect(read('android/gradle.properties')).toMatch(/^AsyncStorage_db_size_in_MB=1024$/m);
  });

  it('links the module and its activity listener', () => {
    expect(autolinked('android').projects).toMatchObject([
      { packages: ['expo.modules.capturenative.CaptureNativePackage'] },
    ]);
    expect(read('android/app/build.gradle')).toContain(`applicationId '${APP_ID}'`);
  });
});

it.each(fs.readdirSync(join(ROOT, 'patches')))(
  '%s is applied to the installed library',
  (patch) => {
    const file = join(ROOT, 'patches', patch);
    const library = `node_modules/${patch.split('+').slice(0, -1).join('/')}`;
    // A copy, because git will not follow the link to node_modules.
    const copy = temporaryFolder();
    fs.cpSync(join(ROOT, library), join(copy, library), { recursive: true });
    expect(() =>
      execFileSync('git', ['apply', '--reverse', '--check', file], { cwd: copy, stdio: 'pipe' }),
    ).not.toThrow();
  },
);
