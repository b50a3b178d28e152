// The script of a page that holds the preview decoders and nothing else of the app.
import { blobSource, mountFile } from '@/device/files/browser-files';
import { probeMedia } from '@/formats/containers/probe';
import { openFrames } from '@/previews/sources/open-frames.web';

const picker = Object.assign(document.createElement('input'), { type: 'file' });
document.body.append(picker);

const previews = {
  pickedFile: () => picker.files![0]!,

  /** The frames of the file in the page's picker. */
  async open(longestSide: number) {
    const file = previews.pickedFile();
    const probed = await probeMedia(blobSource(file));
    const { uri } = mountFile(`/${crypto.randomUUID()}/${file.name}`, async () => file);
    return openFrames({ uri, info: probed.status === 'read' ? probed.info : null }, longestSide);
  },

  async pixelsOf(image: string) {
    const bitmap = await createImageBitmap(await (await fetch(image)).blob());
    const { width, height } = bitmap;
    const context = new OffscreenCanvas(width, height).getContext('2d')!;
    context.drawImage(bitmap, 0, 0);
    return { width, height, data: context.getImageData(0, 0, width, height).data };
  },
};

window.previews = previews;

declare global {
  interface Window {
    previews: typeof previews;
  }
}
