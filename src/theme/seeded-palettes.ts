import type { Look } from './looks';

export interface Palette {
  page: string;
  tile: string;
  /** One tonal step above a tile: discs, fields, tracks. */
  raised: string;
  text: string;
  muted: string;
  accent: string;
  onAccent: string;
  tonal: string;
  onTonal: string;
  hairline: string;
  danger: string;
  inverse: string;
  onInverse: string;
  inverseAccent: string;
}

export type Tone = 'light' | 'dark';

/**
 * Material 3's roles for the seeds #2F5DA8 and #8A4F00, written out because deriving them would hold
 * up the first screen. Cinema has its own surfaces and text, as Material's do not read as warm.
 */
export const SEEDED_PALETTES: Record<Look, Record<Tone, Palette>> = {
  clarity: {
    light: {
      page: '#FAF9FD',
      tile: '#EFEDF1',
      raised: '#E3E2E6',
      text: '#1B1B1F',
      muted: '#44474F',
      accent: '#2F5DA8',
      onAccent: '#FFFFFF',
      tonal: '#DAE2F9',
      onTonal: '#131B2C',
      hairline: '#C4C6D0',
      danger: '#BA1A1A',
      inverse: '#2F3033',
      onInverse: '#F2F0F4',
      inverseAccent: '#ACC7FF',
    },
    dark: {
      page: '#121316',
      tile: '#1F1F23',
      raised: '#343538',
      text: '#E3E2E6',
      muted: '#C4C6D0',
      accent: '#ACC7FF',
      onAccent: '#002F68',
      tonal: '#3F4759',
      onTonal: '#DAE2F9',
      hairline: '#44474F',
      danger: '#FFB4AB',
      inverse: '#E3E2E6',
      onInverse: '#2F3033',
      inverseAccent: '#2F5DA8',
    },
  },
  cinema: {
    light: {
      page: '#FBF3E8',
      tile: '#F0E4D4',
      raised: '#E8D9C5',
      text: '#231A11',
      muted: '#51443A',
      accent: '#8B5000',
      onAccent: '#FFFFFF',
      tonal: '#FFDCBF',
      onTonal: '#291806',
      hairline: '#D5C3B6',
      danger: '#BA1A1A',
      inverse: '#352F2B',
      onInverse: '#FAEFE7',
      inverseAccent: '#FFB872',
    },
    dark: {
      page: '#17110C',
      tile: '#251D16',
      raised: '#332920',
      text: '#F0E1D2',
      muted: '#D5C3B6',
      accent: '#FFB872',
      onAccent: '#4A2800',
      tonal: '#59422D',
      onTonal: '#FFDCBF',
      hairline: '#51443A',
      danger: '#FFB4AB',
      inverse: '#EBE0D9',
      onInverse: '#352F2B',
      inverseAccent: '#8B5000',
    },
  },
};
