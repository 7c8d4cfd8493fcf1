const { writeFileSync } = require('node:fs');
const path = require('node:path');
const { default: plist } = require('@expo/plist');
const { IOSConfig, withXcodeProject } = require('expo/config-plugins');
const { PRIVACY_MANIFEST } = require('./privacy-manifest');

const TARGET_NAME = 'expo-sharing-extension';
const FILE_NAME = 'PrivacyInfo.xcprivacy';

/** `addResourceFileToGroup` finds a build phase by a name that this target lacks, and would use the app's phase. */
function addResource(project) {
  const { PBXGroup, PBXResourcesBuildPhase } = project.hash.project.objects;
  const [, target] = IOSConfig.Target.findNativeTargetByName(project, TARGET_NAME);
  const { files } = target.buildPhases.map(({ value }) => PBXResourcesBuildPhase[value]).find(Boolean);
  const groupKey = Object.keys(PBXGroup).find((key) => PBXGroup[key].path?.includes(TARGET_NAME));
  const file = project.addFile(FILE_NAME, groupKey, { lastKnownFileType: 'text.xml' });
  // An earlier prebuild has added it.
  if (!file) return;
  Object.assign(file, { uuid: project.generateUuid(), group: 'Resources' });
  project.addToPbxBuildFileSection(file);
  files.push({ value: file.uuid, comment: `${FILE_NAME} in Resources` });
}

/** The App Store requires a manifest in each executable. Mods run in reverse, so list this before expo-sharing. */
module.exports = function withShareExtensionPrivacyManifest(config) {
  return withXcodeProject(config, (modConfig) => {
    const filePath = path.join(modConfig.modRequest.platformProjectRoot, TARGET_NAME, FILE_NAME);
    writeFileSync(filePath, plist.build(PRIVACY_MANIFEST));
    addResource(modConfig.modResults);
    return modConfig;
  });
};
