import { createSignal } from '@/util/signal';

import type { PictureInPicture, PictureInPictureChange } from './contract';

// Chromium asks a playing page through this action when the viewer leaves its tab.
const LEAVE_ACTION = 'enterpictureinpicture' as MediaSessionAction;

type Picture = HTMLVideoElement | HTMLCanvasElement;

const changes = createSignal<PictureInPictureChange>();
let floating: Picture | null = null;

/** Only a video element can float, so a canvas gets one that mirrors it. */
async function mirrorOf(canvas: HTMLCanvasElement): Promise<HTMLVideoElement> {
  const mirror = document.createElement('video');
  const stream = canvas.captureStream();
  mirror.muted = true;
  mirror.srcObject = stream;
  mirror.onleavepictureinpicture = () => stream.getTracks().forEach((track) => track.stop());
  // A stream only carries what is drawn after it began, and a paused video draws nothing.
  canvas.getContext('2d')?.drawImage(canvas, 0, 0);
  await mirror.play();
  return mirror;
}

function shownPicture(): Picture | null {
  return document.querySelector<Picture>('[data-picture]');
}

async function float(picture: Picture): Promise<void> {
  floating = picture;
  const video = picture instanceof HTMLCanvasElement ? await mirrorOf(picture) : picture;
  await video.requestPictureInPicture();
  video.addEventListener('leavepictureinpicture', () => floating === picture && land(), {
    once: true,
  });
}

function land(): void {
  floating = null;
  stageWatcher.disconnect();
  changes.emit(document.hidden ? 'closed' : 'expanded');
}

function exit(): void {
  document.exitPictureInPicture().catch(() => undefined);
}

/** The window follows a change of engine, and closes with the player. */
const stageWatcher = new MutationObserver(() => {
  const picture = shownPicture();
  if (!document.querySelector('[data-engine]')) exit();
  else if (picture && picture !== floating) float(picture).catch(exit);
});

function enter(): void {
  const picture = shownPicture();
  if (!picture || floating) return;
  float(picture).then(
    () => {
      const attributeFilter = ['data-picture'];
      stageWatcher.observe(document, { subtree: true, childList: true, attributeFilter });
      changes.emit('entered');
    },
    // The browser may refuse, and the video then simply stays in the page.
    () => (floating = null),
  );
}

export const pictureInPicture: PictureInPicture = {
  isSupported: () => document.pictureInPictureEnabled === true,
  enterOnLeave(picture) {
    try {
      navigator.mediaSession.setActionHandler(LEAVE_ACTION, picture && enter);
    } catch {
      // Browsers without the action throw, and there is no other way to ask.
    }
  },
  enter,
  onChange: changes.subscribe,
  onHidden(listener) {
    const check = (): void => void (document.hidden && !floating && listener());
    document.addEventListener('visibilitychange', check);
    return () => document.removeEventListener('visibilitychange', check);
  },
};
