import type {Category} from '@kelpling/rules';

const light = {
  /** The page's background, from top to bottom. */
  washTop: '#D9F5F0',
  washMiddle: '#EAF4FE',
  washBottom: '#FFFFFF',
  card: '#FFFFFF',
  border: '#DFE8EA',
  ink: '#12303A',
  muted: '#52666E',
  accent: '#0F766E',
  /** Also the text on a warm or danger fill. */
  onAccent: '#FFFFFF',
  accentTint: '#E2F3F0',
  /** For shapes that stand beside the accent, such as past months' bars. Too faint for text. */
  accentSoft: '#8FD3C8',
  warm: '#9A4A06',
  warmTint: '#FFF0D9',
  /** A day that counts towards a streak, and the text on it. */
  streak: '#FFD685',
  onStreak: '#6B3304',
  danger: '#B42318',
  dangerTint: '#FDECEA',
  transport: '#1D5FA8',
  transportTint: '#E1EEFC',
  food: '#3F6F12',
  foodTint: '#EAF5DC',
  energy: '#8A5A00',
  energyTint: '#FFF3CF',
  waste: '#6D43B8',
  wasteTint: '#EFE8FC',
  water: '#0E6F86',
  waterTint: '#DDF3F8',
  /** Translucent, so that it shows on the wash and on a card alike. */
  shade: 'rgba(18, 48, 58, 0.09)',
  scrim: '#04121A',
};

export type Colors = typeof light;

const dark: Colors = {
  washTop: '#0B3038',
  washMiddle: '#0B1C2B',
  washBottom: '#09151F',
  card: '#152C3A',
  border: '#25424F',
  ink: '#EEF6F7',
  muted: '#9DB2BA',
  accent: '#5EEAD4',
  onAccent: '#06282A',
  accentTint: '#17424A',
  accentSoft: '#2D7F7B',
  warm: '#FCC66B',
  warmTint: '#43351C',
  streak: '#FCC66B',
  onStreak: '#3D2200',
  danger: '#FDA29B',
  dangerTint: '#45262A',
  transport: '#9CC7FB',
  transportTint: '#1D3C5E',
  food: '#B5E07E',
  foodTint: '#2B4226',
  energy: '#F7D567',
  energyTint: '#423C1E',
  waste: '#CDB5FA',
  wasteTint: '#38335E',
  water: '#7DDDF2',
  waterTint: '#154356',
  shade: 'rgba(238, 246, 247, 0.09)',
  scrim: '#000000',
};

export const palettes = {light, dark};

export type Scheme = keyof typeof palettes;

/** A colour for text and icons. */
export type Tone = 'ink' | 'muted' | 'onAccent' | 'onStreak' | TintedTone;

/** A tone that has a tint to stand on. */
export type TintedTone = 'accent' | 'warm' | 'danger' | Category;
