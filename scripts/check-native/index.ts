// Checks what can be checked of the phone builds without the platforms' SDKs. Arguments select checks by name.
import assert from 'node:assert/strict';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { checkAndroidProject } from './check-android-project';
import { checkBundles } from './check-bundles';
import { checkIosProject } from './check-ios-project';
import { checkLibraryVersions } from './check-library-versions';
import { generateNativeProjects } from './prebuild';

async function checkProjects(projectDirectory: string): Promise<void> {
  checkLibraryVersions();
  generateNativeProjects(projectDirectory);
  await checkAndroidProject(projectDirectory);
  checkIosProject(projectDirectory);
  console.log('The Xcode and Gradle projects are as expected.');
}

const CHECKS = new Map([
  ['projects', checkProjects],
  ['bundles', checkBundles],
]);

async function runChecks(checkNames: string[], workDirectory: string): Promise<void> {
  for (const name of checkNames) {
    assert.ok(CHECKS.has(name), `check ${name} is not one of ${[...CHECKS.keys()].join(', ')}`);
  }
  for (const [name, runCheck] of CHECKS) {
    if (checkNames.length === 0 || checkNames.includes(name)) await runCheck(path.join(workDirectory, name));
  }
}

const workDirectory = mkdtempSync(path.join(tmpdir(), 'holdall-native-'));
void runChecks(process.argv.slice(2), workDirectory).finally(() =>
  rmSync(workDirectory, { recursive: true, force: true }),
);
