import type { Config } from 'tailwindcss';

import appConfig from '../tailwind.config';

export default {
  ...appConfig,
  content: ['../{app,components,dev}/**/*.tsx'],
} satisfies Config;
