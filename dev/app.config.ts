// Lets this file import the project's TypeScript modules.
import 'tsx/cjs';

import type { ExpoConfig } from 'expo/config';

import appConfig from '../app.config';

const config: ExpoConfig = {
  ...appConfig,
  icon: '../assets/icon.png',
  platforms: ['ios', 'android', 'web'],
};

export default config;
