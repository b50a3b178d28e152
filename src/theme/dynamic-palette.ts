import { getMaterial3Theme, isDynamicThemeSupported } from '@pchmn/expo-material3-theme';

import { SEEDED_PALETTES, type Palette, type Tone } from './seeded-palettes';

/** The wallpaper's colours, from Android 12. */
export function dynamicPalette(tone: Tone): Palette | null {
  if (!isDynamicThemeSupported) return null;
  const roles = getMaterial3Theme(SEEDED_PALETTES.clarity.light.accent)[tone];
  return {
    page: tone === 'light' ? roles.surfaceBright : roles.surfaceDim,
    tile: roles.surfaceContainer,
    raised: roles.surfaceContainerHighest,
    text: roles.onSurface,
    muted: roles.onSurfaceVariant,
    accent: roles.primary,
    onAccent: roles.onPrimary,
    tonal: roles.secondaryContainer,
    onTonal: roles.onSecondaryContainer,
    hairline: roles.outlineVariant,
    danger: roles.error,
    inverse: roles.inverseSurface,
    onInverse: roles.inverseOnSurface,
    inverseAccent: roles.inversePrimary,
  };
}
