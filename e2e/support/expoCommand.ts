import { execFile } from 'node:child_process';
import { promisify } from 'node:util';

/** Runs the Expo CLI as a release build does, without network access. */
export async function runExpo(commandArguments: string[]): Promise<void> {
  await promisify(execFile)('npx', ['expo', ...commandArguments], {
    env: {
      ...process.env,
      CI: '1',
      EXPO_OFFLINE: '1',
      EXPO_NO_TELEMETRY: '1',
      EXPO_PUBLIC_API_URL: 'https://api.finfolio.test',
    },
  });
}
