import type { Config } from 'tailwindcss';

import { colors, fontFamilies } from './lib/theme';

export default {
  content: ['./{app,components}/**/*.tsx'],
  // eslint-disable-next-line @typescript-eslint/no-require-imports -- The preset has no type declarations.
  presets: [require('nativewind/preset')],
  darkMode: 'class',
  theme: { colors, fontFamily: fontFamilies },
} satisfies Config;
