export function dynamicPalette(): null {
  return null;
}
