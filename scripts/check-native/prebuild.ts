import { cpSync, symlinkSync } from 'node:fs';
import path from 'node:path';
import { REPOSITORY_ROOT, runExpo } from './run-expo';

const CONFIGURATION_PATHS = ['app.config.js', 'package.json', 'assets', 'config', 'src/theme'];

export const TEST_BUILD_NUMBER = '4217';

/** Generates the Xcode and Gradle projects in `projectDirectory`, so the checkout stays unchanged. */
export function generateNativeProjects(projectDirectory: string): void {
  for (const relativePath of CONFIGURATION_PATHS) {
    cpSync(path.join(REPOSITORY_ROOT, relativePath), path.join(projectDirectory, relativePath), {
      recursive: true,
    });
  }
  symlinkSync(path.join(REPOSITORY_ROOT, 'node_modules'), path.join(projectDirectory, 'node_modules'));
  process.env.HOLDALL_BUILD_NUMBER = TEST_BUILD_NUMBER;
  runExpo('prebuild', '--no-install', projectDirectory);
}
