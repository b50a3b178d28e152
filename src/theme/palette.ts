import { dynamicPalette } from './dynamic-palette';
import type { Look, Shade } from './looks';
import { SEEDED_PALETTES, type Palette } from './seeded-palettes';

export type { Palette };

const BLACK_SURFACES = {
  clarity: { page: '#000000', tile: '#121212', raised: '#222325' },
  cinema: { page: '#000000', tile: '#16110C', raised: '#251D16' },
};

export function paletteOf(look: Look, shade: Shade): Palette {
  const tone = shade === 'light' ? 'light' : 'dark';
  return {
    ...SEEDED_PALETTES[look][tone],
    ...(look === 'clarity' && dynamicPalette(tone)),
    ...(shade === 'black' && BLACK_SURFACES[look]),
  };
}
