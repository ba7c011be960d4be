import { prepareEncoders } from '../src/encoders/prepareEncoders';
import { parseSettings, settingsSchema } from '../src/settings';

/** Prepares the encoders in the MODEL_DIRECTORY setting, and returns it. */
export async function prepareModelDirectory(): Promise<string> {
  const { MODEL_DIRECTORY } = parseSettings(
    settingsSchema.pick({ MODEL_DIRECTORY: true }),
    process.env
  );
  await prepareEncoders(MODEL_DIRECTORY);
  return MODEL_DIRECTORY;
}
