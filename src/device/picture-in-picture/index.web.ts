import { createStore } from 'zustand';

import { createSignal } from '@/util/signal';

import type { PictureInPicture, PictureInPictureChange } from './contract';

// Chromium asks a playing page through this action when the viewer leaves its tab.
const LEAVE_ACTION = 'enterpictureinpicture' as MediaSessionAction;

type Picture = HTMLVideoElement | HTMLCanvasElement;

const changes = createSignal<PictureInPictureChange>();
/** What the small window shows, or is about to. */
const source = createStore<Picture | null>(() => null);

/** Only a video element can enter picture-in-picture, so a canvas gets one that mirrors it. */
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

async function requestPip(picture: Picture): Promise<void> {
  source.setState(picture, true);
  const video = picture instanceof HTMLCanvasElement ? await mirrorOf(picture) : picture;
  await video.requestPictureInPicture();
  video.addEventListener(
    'leavepictureinpicture',
    () => source.getState() === picture && handleLeave(),
    {
      once: true,
    },
  );
}

function handleLeave(): void {
  source.setState(null, true);
  stageObserver.disconnect();
  changes.emit(document.hidden ? 'closed' : 'expanded');
}

function exit(): void {
  document.exitPictureInPicture().catch(() => undefined);
}

/** The window follows a change of engine, and closes with the player. */
const stageObserver = new MutationObserver(() => {
  const picture = shownPicture();
  if (!document.querySelector('[data-engine]')) exit();
  else if (picture && picture !== source.getState()) requestPip(picture).catch(exit);
});

function enter(): void {
  const picture = shownPicture();
  if (!picture || source.getState()) return;
  requestPip(picture).then(
    () => {
      const attributeFilter = ['data-picture'];
      stageObserver.observe(document, { subtree: true, childList: true, attributeFilter });
      changes.emit('entered');
    },
    // The browser may refuse, and the video then simply stays in the page.
    () => source.setState(null, true),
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
    const check = (): void => void (document.hidden && !source.getState() && listener());
    document.addEventListener('visibilitychange', check);
    return () => document.removeEventListener('visibilitychange', check);
  },
};
