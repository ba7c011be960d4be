import concurrently from 'concurrently';
import { once } from 'node:events';
import { createServer } from 'node:net';

import { prepareEncoders } from '../../server/src/encoders/prepareEncoders';
import { exitWithError } from '../../server/src/exitWithError';
import { readDevSettings } from './devSettings';
import { createDatabaseIfMissing } from './localDatabase';

async function assertPortIsFree(settingName: string, port: number) {
  const server = createServer().listen(port);
  await once(server, 'listening').catch((cause: Error) => {
    throw new Error(
      `Cannot use port ${port} (${cause.message}). Stop the program that uses it, or set ${settingName} to another port.`
    );
  });
  await once(server.close(), 'close');
}

async function startDev(): Promise<void> {
  // Everything that can fail on a new machine runs before Expo takes over the
  // terminal, so that a failure prints one message.
  const settings = readDevSettings();
  await assertPortIsFree('PORT', settings.PORT);
  await assertPortIsFree('RCT_METRO_PORT', settings.RCT_METRO_PORT);
  await createDatabaseIfMissing(settings.DATABASE_URL);
  await prepareEncoders(settings.MODEL_DIRECTORY);

  const { result } = concurrently(
    [
      'exec node --import tsx dev/server/devServer.ts',
      {
        command: `exec expo start --port ${settings.RCT_METRO_PORT}`,
        cwd: 'dev',
        env: { EXPO_PUBLIC_DEV_SERVER_PORT: settings.PORT },
      },
    ],
    // `raw` hands the terminal to Expo, for its QR code and key commands.
    {
      raw: true,
      killOthersOn: ['success', 'failure'],
      successCondition: 'first',
    }
  );
  // A command that failed has printed its own message.
  await result.catch(() => process.exit(1));
}

await startDev().catch(exitWithError);
