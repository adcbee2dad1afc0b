export type Scheme = 'light' | 'dark';

export interface ThemeColours {
  readonly background: string;
  readonly tile: string;
  /** Also the fill of the main button; `background` is the colour of its label. */
  readonly text: string;
  readonly muted: string;
  readonly hairline: string;
  /** The edge of a control, at 3:1 against the background so that it shows in sunlight. */
  readonly outline: string;
  readonly danger: string;
  readonly scrim: string;
}

/** Monochrome: red is the only colour that means something. */
export const palettes: Record<Scheme, ThemeColours> = {
  light: {
    background: '#FFFFFF',
    tile: '#F5F5F5',
    text: '#0A0A0A',
    muted: '#525252',
    hairline: '#E5E5E5',
    outline: '#8A8A8A',
    danger: '#A32D2D',
    scrim: 'rgba(0, 0, 0, 0.5)',
  },
  dark: {
    background: '#080808',
    tile: '#161616',
    text: '#FFFFFF',
    muted: '#A0A0A0',
    hairline: '#2A2A2A',
    outline: '#6E6E6E',
    danger: '#E5484D',
    scrim: 'rgba(0, 0, 0, 0.7)',
  },
};

/** Grey shows on black and white alike. Any stronger, and red text under a mouse loses contrast. */
export const RIPPLE = 'rgba(128, 128, 128, 0.22)';

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24 } as const;
export const radius = { sm: 6, md: 10, lg: 14, pill: 999 } as const;
/** The least height and width of anything that can be tapped. */
export const target = { normal: 48, chute: 56 } as const;
/** On a tablet or an office PC, the app is a centred column of this width. */
export const COLUMN_WIDTH = 720;

export const typeface = {
  regular: 'Poppins_400Regular',
  medium: 'Poppins_500Medium',
  semibold: 'Poppins_600SemiBold',
} as const;
