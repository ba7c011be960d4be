import { exitWithError } from './exitWithError';
import { prepareApp, serveApp } from './lifecycle';
import { parseSettings, settingsSchema } from './settings';

async function startServer(): Promise<void> {
  const settings = parseSettings(settingsSchema, process.env);
  await serveApp(await prepareApp(settings), settings);
}

await startServer().catch(exitWithError);
