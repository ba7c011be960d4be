import { cp, mkdtemp, readFile, rm, symlink } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { expect, test } from '@playwright/test';

import { runExpo } from '../support/expoCommand';

const CONFIG_PATHS = [
  'app.config.ts',
  'assets',
  'lib/theme.ts',
  'package.json',
];

let manifest: string;
let infoPlist: string;

// Prebuild rewrites package.json, so it runs on a copy of the configuration.
test.beforeAll(async () => {
  const projectDirectory = await mkdtemp(path.join(tmpdir(), 'finfolio-'));
  const resolveInProject = (filePath: string) =>
    path.join(projectDirectory, filePath);
  for (const configPath of CONFIG_PATHS) {
    await cp(configPath, resolveInProject(configPath), { recursive: true });
  }
  await symlink(path.resolve('node_modules'), resolveInProject('node_modules'));

  await runExpo([
    'prebuild',
    projectDirectory,
    '--no-install',
    '--template',
    path.resolve('node_modules/expo/template.tgz'),
  ]);

  manifest = await readFile(
    resolveInProject('android/app/src/main/AndroidManifest.xml'),
    'utf8'
  );
  infoPlist = await readFile(
    resolveInProject('ios/Finfolio/Info.plist'),
    'utf8'
  );
  await rm(projectDirectory, { recursive: true });
});

test('Android asks only for the permissions that the app uses', () => {
  // A blocked permission has a tools:node attribute before the closing slash.
  const permissions = manifest.match(/(?<=android\.permission\.)\w+(?="\/>)/g);

  expect(permissions?.sort()).toEqual([
    'ACCESS_COARSE_LOCATION',
    'CAMERA',
    'INTERNET',
    'VIBRATE',
  ]);
});

test('Android does not back up the journal', () => {
  expect(manifest).toContain('android:allowBackup="false"');
});

test('iOS has only the usage descriptions that the app needs', () => {
  const descriptionKeys = infoPlist.match(/NS\w+UsageDescription/g);

  expect(descriptionKeys?.sort()).toEqual([
    'NSCameraUsageDescription',
    'NSLocationWhenInUseUsageDescription',
    'NSMotionUsageDescription',
    'NSPhotoLibraryAddUsageDescription',
    'NSPhotoLibraryUsageDescription',
  ]);
});

test('iOS asks for a reduced-accuracy location', () => {
  expect(infoPlist).toMatch(
    /NSLocationDefaultAccuracyReduced<\/key>\s*<true\/>/
  );
});

test('iOS blocks public http URLs', () => {
  expect(infoPlist).toMatch(/NSAllowsArbitraryLoads<\/key>\s*<false\/>/);
});
