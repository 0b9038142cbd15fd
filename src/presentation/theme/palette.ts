export type Tone = 'neutral' | 'primary' | 'success' | 'warning' | 'danger';

export interface Palette {
  isDark: boolean;
  background: string;
  card: string;
  /** Fields, chips and table headers on a card. */
  raised: string;
  ink: string;
  muted: string;
  divider: string;
  /** The edge of a control. */
  outline: string;
  primary: string;
  onPrimary: string;
  success: string;
  warning: string;
  danger: string;
  /** The ground behind text of each tone. */
  tint: Record<Tone, string>;
  shadow: string;
}

export const LIGHT_PALETTE: Palette = {
  isDark: false,
  background: '#f5f7fb',
  card: '#ffffff',
  raised: '#edf2f9',
  ink: '#12263f',
  muted: '#506679',
  divider: '#e3ebf6',
  outline: '#7d90a6',
  primary: '#1a64c8',
  onPrimary: '#ffffff',
  success: '#046c43',
  warning: '#835400',
  danger: '#bd1a3a',
  tint: {
    neutral: '#edf2f9',
    primary: '#e2edfc',
    success: '#dcf7ea',
    warning: '#fff1d0',
    danger: '#fde6ea',
  },
  shadow: '0 2px 6px rgba(18, 38, 63, 0.1)',
};

export const DARK_PALETTE: Palette = {
  isDark: true,
  background: '#0b1727',
  card: '#12263f',
  raised: '#1b3454',
  ink: '#edf2f9',
  muted: '#a6bad3',
  divider: '#233e60',
  outline: '#6784a8',
  primary: '#79b6ff',
  onPrimary: '#0b1727',
  success: '#3ddc97',
  warning: '#ffc44d',
  danger: '#ff8fa3',
  tint: {
    neutral: '#1b3454',
    primary: '#173c6b',
    success: '#0f3d3a',
    warning: '#3d3622',
    danger: '#46233b',
  },
  shadow: '0 2px 6px rgba(0, 0, 0, 0.35)',
};

export const toneColour = (palette: Palette, tone: Tone): string =>
  tone === 'neutral' ? palette.muted : palette[tone];
