import path from 'node:path';

import { exitWithError } from '../src/exitWithError';
import { prepareModelDirectory } from './prepareModelDirectory';

type Command = (
  photoDirectory: string,
  modelDirectory: string
) => Promise<void>;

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
