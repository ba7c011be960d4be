import { readdir, readFile } from 'node:fs/promises';
import path from 'node:path';

import { expect, test } from '@playwright/test';

import { runExpo } from '../support/expoCommand';

test.describe.configure({ timeout: 15 * 60_000 });

async function listBundledSources(
  platform: string,
  outputDirectory: string
): Promise<string[]> {
  await runExpo([
    'export',
    '--platform',
    platform,
    '--output-dir',
    outputDirectory,
    '--source-maps',
    '--no-bytecode',
  ]);
  const filePaths = await readdir(outputDirectory, { recursive: true });
  const sourceMapPath =
    filePaths.find((filePath) => filePath.endsWith('.map')) ?? '';
  return JSON.parse(
    await readFile(path.join(outputDirectory, sourceMapPath), 'utf8')
  ).sources;
}

for (const platform of ['ios', 'android']) {
  test(`the ${platform} bundle holds the app and no development code`, async () => {
    const sources = await listBundledSources(
      platform,
      test.info().outputPath('bundle')
    );

    expect(sources).toContain('/app/createPhoneServices.ts');
    expect(
      sources.filter((source) =>
        /^\/(benchmarks|dev|e2e|server|test)\//.test(source)
      )
    ).toEqual([]);
  });
}
