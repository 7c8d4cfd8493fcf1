import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import path from 'node:path';
import plist from '@expo/plist';
import { IOSConfig } from 'expo/config-plugins';
import { TEST_BUILD_NUMBER } from './prebuild';

const EXPECTED_USAGE_KEYS = [
  'NSCameraUsageDescription',
  'NSFaceIDUsageDescription',
  'NSLocationWhenInUseUsageDescription',
  'NSMotionUsageDescription',
  'NSPhotoLibraryUsageDescription',
];

/** The share extension hands files to the app through an app group. */
const EXPECTED_ENTITLEMENTS = ['com.apple.security.application-groups'];

const TARGET_NAMES = ['Holdall', 'expo-sharing-extension'];
const PRIVACY_MANIFEST_NAME = 'PrivacyInfo.xcprivacy';

/** Each target must copy exactly one manifest, its own, into its bundle. */
function checkPrivacyManifests(projectDirectory: string): void {
  const project = IOSConfig.XcodeUtils.getPbxproj(projectDirectory);
  const { PBXBuildFile, PBXFileReference, PBXResourcesBuildPhase } = project.hash.project.objects;
  const referenceIds = TARGET_NAMES.map((targetName) => {
    const manifest = readFileSync(
      path.join(projectDirectory, 'ios', targetName, PRIVACY_MANIFEST_NAME),
      'utf8',
    );
    assert.deepEqual(plist.parse(manifest).NSPrivacyAccessedAPITypes.map(Object.values), [
      ['NSPrivacyAccessedAPICategoryUserDefaults', ['1C8F.1']],
      ['NSPrivacyAccessedAPICategoryFileTimestamp', ['C617.1']],
    ]);
    const [, { buildPhases }] = IOSConfig.Target.findNativeTargetByName(project, targetName);
    const ids = buildPhases
      .flatMap(({ value }: { value: string }) => PBXResourcesBuildPhase[value]?.files ?? [])
      .map(({ value }: { value: string }) => PBXBuildFile[value].fileRef)
      .filter((id: string) => PBXFileReference[id]?.path.includes(PRIVACY_MANIFEST_NAME));
    assert.equal(ids.length, 1, `target ${targetName} bundles ${ids.length} privacy manifests`);
    return ids[0];
  });
  assert.equal(new Set(referenceIds).size, TARGET_NAMES.length);
}

export function checkIosProject(projectDirectory: string): void {
  checkPrivacyManifests(projectDirectory);
  const readProjectFile = (relativePath: string) =>
    readFileSync(path.join(projectDirectory, 'ios/Holdall', relativePath), 'utf8');
  const info = plist.parse(readProjectFile('Info.plist'));

  const [scene] = info.UIApplicationSceneManifest.UISceneConfigurations.UIWindowSceneSessionRoleApplication;
  assert.equal(scene.UISceneDelegateClassName, 'EXExpoAppSceneDelegate');
  assert.match(readProjectFile('AppDelegate.swift'), /class AppDelegate: .*ExpoReactNativeFactoryProvider/);
  assert.doesNotMatch(readProjectFile('AppDelegate.swift'), /startReactNative/);

  // The App Store requires the app's build number in the extension too.
  assert.equal(info.CFBundleVersion, TEST_BUILD_NUMBER);
  assert.match(
    readProjectFile('../Holdall.xcodeproj/project.pbxproj'),
    new RegExp(`CURRENT_PROJECT_VERSION = "?${TEST_BUILD_NUMBER}`),
  );

  assert.deepEqual(
    Object.keys(info)
      .filter((key) => key.endsWith('UsageDescription'))
      .sort(),
    EXPECTED_USAGE_KEYS,
  );
  assert.deepEqual(Object.keys(plist.parse(readProjectFile('Holdall.entitlements'))), EXPECTED_ENTITLEMENTS);
  assert.equal(info.UIBackgroundModes, undefined);
  for (const key of EXPECTED_USAGE_KEYS) {
    assert.ok(
      readProjectFile('Supporting/en.lproj/InfoPlist.strings').includes(info[key]),
      `${key} is a default`,
    );
    assert.match(readProjectFile('Supporting/ru.lproj/InfoPlist.strings'), new RegExp(`${key}"? = "[А-Я]`));
  }

  const [tripType] = info.UTExportedTypeDeclarations;
  assert.deepEqual(tripType.UTTypeTagSpecification['public.filename-extension'], ['tripfolder']);
  assert.deepEqual(info.CFBundleDocumentTypes[0].LSItemContentTypes, [tripType.UTTypeIdentifier]);
  assert.equal(info.LSSupportsOpeningDocumentsInPlace, false);
}
