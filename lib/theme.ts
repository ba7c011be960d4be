/** Design tokens. The Tailwind config and the app config read them from here. */
export const colors = {
  transparent: 'transparent',
  white: '#FFFFFF',
  page: '#F2F5F8',
  card: '#FFFFFF',
  border: '#DCE3EA',
  /** The border of an input, with a contrast of 3:1 on a card. */
  input: '#8293A3',
  foreground: '#10212F',
  silhouette: '#C3CFDA',
  muted: { DEFAULT: '#4F6272', soft: '#E8EDF2' },
  primary: {
    DEFAULT: '#0A3D62',
    dark: '#062338',
    light: '#125A8C',
    soft: '#E3EEF6',
    tint: '#C5DDF0',
  },
  accent: { DEFAULT: '#F97316', dark: '#A63F06', soft: '#FFEEDF' },
  fresh: { DEFAULT: '#166B3F', soft: '#E1F4E8' },
  salt: { DEFAULT: '#1558B0', soft: '#E2EDFD' },
  warning: { DEFAULT: '#855004', soft: '#FEF3D2', bright: '#F5A90B' },
  destructive: { DEFAULT: '#B91C1C', soft: '#FDE9E9' },
} as const;

/** Text and background pairs, each with a contrast of at least 4.5:1. */
export const tones = {
  primary: {
    foreground: colors.primary.DEFAULT,
    background: colors.primary.soft,
  },
  accent: { foreground: colors.accent.dark, background: colors.accent.soft },
  muted: { foreground: colors.muted.DEFAULT, background: colors.muted.soft },
  fresh: { foreground: colors.fresh.DEFAULT, background: colors.fresh.soft },
  salt: { foreground: colors.salt.DEFAULT, background: colors.salt.soft },
  warning: {
    foreground: colors.warning.DEFAULT,
    background: colors.warning.soft,
  },
  destructive: {
    foreground: colors.destructive.DEFAULT,
    background: colors.destructive.soft,
  },
} as const;

export type Tone = keyof typeof tones;

export const gradients = {
  header: [colors.primary.DEFAULT, colors.primary.light],
  shallowWater: [colors.primary.soft, colors.primary.tint],
  deepWater: [colors.primary.light, colors.primary.dark],
  poster: [colors.primary.DEFAULT, colors.primary.dark],
} as const;

export const fontFamilies = {
  body: 'Inter_400Regular',
  strong: 'Inter_600SemiBold',
  display: 'Bitter_700Bold',
  scientific: 'Bitter_400Regular_Italic',
} as const;

export const shadows = {
  card: { boxShadow: '0 2px 10px rgba(10, 61, 98, 0.07)' },
  raised: { boxShadow: '0 6px 16px rgba(6, 35, 56, 0.28)' },
} as const;

/** The horizontal padding of every screen, in dp. */
export const SCREEN_PADDING = 16;
