import {
  parseSettings,
  portSchema,
  settingsSchema,
} from '../../server/src/settings';
import { DATABASE_URL } from './localDatabase';

const devSettingsSchema = settingsSchema.extend({
  RCT_METRO_PORT: portSchema.default(8081),
});

export function readDevSettings() {
  return parseSettings(devSettingsSchema, { ...process.env, DATABASE_URL });
}
