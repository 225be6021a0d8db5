const fs = require('node:fs');
const path = require('node:path');

const { IOSConfig, withInfoPlist, withXcodeProject } = require('expo/config-plugins');
const plist = require('@expo/plist').default;

const CONTROLLER = 'ShareExtensionViewController.swift';

const targetNameOf = (config) => `${IOSConfig.XcodeUtils.sanitizedName(config.name)}ShareExtension`;
const fileInTarget = (config, name) =>
  path.join(config.modRequest.platformProjectRoot, targetNameOf(config), name);

function buildConfigurationsOf(project, targetName) {
  const [, target] = IOSConfig.Target.findNativeTargetByName(project, targetName);
  return IOSConfig.XcodeUtils.getBuildConfigurationsForListId(
    project,
    target.buildConfigurationList,
  ).map(([, configuration]) => configuration);
}

function phasesOf(project, targetName, kind) {
  const [, target] = IOSConfig.Target.findNativeTargetByName(project, targetName);
  return target.buildPhases.flatMap(({ value }) => project.hash.project.objects[kind][value] ?? []);
}

/** It fails the build when another program has port 8081, and opens a file that React Native dropped. */
function removePackagerScript(project, targetName) {
  const [, target] = IOSConfig.Target.findNativeTargetByName(project, targetName);
  const scripts = project.hash.project.objects.PBXShellScriptBuildPhase;
  const packager = target.buildPhases.find(({ comment }) => comment === 'Start Packager');
  target.buildPhases = target.buildPhases.filter((phase) => phase !== packager);
  delete scripts[packager.value];
  delete scripts[`${packager.value}_comment`];
}

/** The last line of each target's bundling script splits its path at spaces. Xcode stores " as \". */
function quoteScriptPaths(project, targetName) {
  for (const phase of phasesOf(project, targetName, 'PBXShellScriptBuildPhase')) {
    phase.shellScript = phase.shellScript
      .replace(/\/bin\/sh -c \\"(\$WITH_ENVIRONMENT) (\$\w+)\\"/, '\\"$1\\" \\"$2\\"')
      .replace(/`(.+react-native-xcode\.sh.+)`/, (_, command) => `\\"$(${command})\\"`);
  }
}

/** A release build's stack traces give only offsets in its bytecode. */
function keepSourceMap(project, targetName) {
  for (const { buildSettings } of buildConfigurationsOf(project, targetName)) {
    buildSettings.SOURCEMAP_FILE = '"$(SRCROOT)/$(TARGET_NAME).jsbundle.map"';
  }
}

/** Each target needs a manifest. They share the app's, to which `pod install` adds the libraries'. */
function sharePrivacyManifest(project, appName, targetName) {
  const resourcesOf = (name) => phasesOf(project, name, 'PBXResourcesBuildPhase')[0].files;
  const { value, comment } = resourcesOf(appName).find((file) =>
    file.comment.startsWith('PrivacyInfo.xcprivacy'),
  );
  const buildFiles = project.pbxBuildFileSection();
  const id = project.generateUuid();
  Object.assign(buildFiles, { [id]: { ...buildFiles[value] }, [`${id}_comment`]: comment });
  resourcesOf(targetName).push({ value: id, comment });
}

/** expo-share-extension fixes its target at iOS 15.1 on iPhones only, with an intake that drops items. */
function mendTarget(config) {
  const project = config.modResults;
  const appName = config.modRequest.projectName;
  const targetName = targetNameOf(config);
  const [app] = buildConfigurationsOf(project, appName);
  for (const { buildSettings } of buildConfigurationsOf(project, targetName)) {
    buildSettings.IPHONEOS_DEPLOYMENT_TARGET = app.buildSettings.IPHONEOS_DEPLOYMENT_TARGET;
    buildSettings.TARGETED_DEVICE_FAMILY = '"1,2"';
    buildSettings.SKIP_INSTALL = 'YES';
    // Expo gives the team to the targets that exist before the extension's is added.
    if (config.ios.appleTeamId) buildSettings.DEVELOPMENT_TEAM = config.ios.appleTeamId;
  }
  removePackagerScript(project, targetName);
  for (const name of [appName, targetName]) {
    quoteScriptPaths(project, name);
    keepSourceMap(project, name);
  }
  sharePrivacyManifest(project, appName, targetName);
  fs.copyFileSync(path.join(__dirname, 'ios', CONTROLLER), fileInTarget(config, CONTROLLER));
  return config;
}

function mendInfoPlist(config, { maxItems, purposes }) {
  const file = fileInTarget(config, 'Info.plist');
  const info = plist.parse(fs.readFileSync(file, 'utf8'));
  Object.assign(info, purposes, { CFBundleDisplayName: config.name });
  // These say 32-bit and portrait only.
  delete info.UIRequiredDeviceCapabilities;
  delete info.UISupportedInterfaceOrientations;
  Object.assign(info.NSExtension.NSExtensionAttributes.NSExtensionActivationRule, {
    // Version 1 hides the extension whenever an app also offers a type that no rule names.
    NSExtensionActivationDictionaryVersion: 2,
    // Documents that are offered as data rather than as files.
    NSExtensionActivationSupportsAttachmentsWithMaxCount: maxItems,
  });
  fs.writeFileSync(file, plist.build(info));
  return config;
}

/** List it before expo-share-extension: of two plugins, the earlier one's changes are made last. */
module.exports = (config, options) =>
  withXcodeProject(
    withInfoPlist(config, (modded) => mendInfoPlist(modded, options)),
    mendTarget,
  );
