// Long enough for a download to begin.
const KEPT_MS = 60_000;

/** The address of a temporary PNG of what the element shows. */
export async function saveScreenshot(source: ImageBitmapSource): Promise<string> {
  const picture = await createImageBitmap(source);
  const canvas = new OffscreenCanvas(picture.width, picture.height);
  canvas.getContext('bitmaprenderer')?.transferFromImageBitmap(picture);
  const address = URL.createObjectURL(await canvas.convertToBlob({ type: 'image/png' }));
  setTimeout(() => URL.revokeObjectURL(address), KEPT_MS);
  return address;
}
