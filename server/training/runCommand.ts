import path from 'node:path';

import { prepareEncoders } from '../src/encoders/prepareEncoders';
import { exitWithError } from '../src/exitWithError';
import { parseSettings, settingsSchema } from '../src/settings';

type Command = (
  photoDirectory: string,
  modelDirectory: string
) => Promise<void>;

/** Prepares the encoders in the MODEL_DIRECTORY setting, and returns it. */
export async function prepareModelDirectory(): Promise<string> {
  const { MODEL_DIRECTORY } = parseSettings(
    settingsSchema.pick({ MODEL_DIRECTORY: true }),
    process.env
  );
  await prepareEncoders(MODEL_DIRECTORY);
  return MODEL_DIRECTORY;
}

/** Resolves from INIT_CWD, the directory in which the user ran npm. */
export function resolveArgumentPath(argument: string): string {
  return path.resolve(process.env.INIT_CWD ?? '.', argument);
}

/** Runs the npm script `scriptName`, whose argument is a photo directory. */
export async function runCommand(
  scriptName: string,
  command: Command
): Promise<void> {
  const [argument] = process.argv.slice(2);
  if (!argument) {
    exitWithError(
      new Error(`Usage: npm run ${scriptName} -- <photo_directory>`)
    );
  }
  const photoDirectory = resolveArgumentPath(argument);
  await prepareModelDirectory()
    .then((modelDirectory) => command(photoDirectory, modelDirectory))
    .catch(exitWithError);
}
