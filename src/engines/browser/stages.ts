import type { EngineKind } from '../video-engine';

/** An engine's corner of the page. It outlives the surface, which may mount after a load. */
export interface Stage {
  root: HTMLDivElement;
  video: HTMLVideoElement;
  canvas: HTMLCanvasElement;
}

const FILL = 'position:absolute;inset:0;width:100%;height:100%;pointer-events:none';
const PICTURE = `style="${FILL};object-fit:contain;opacity:0"`;

const stages: Partial<Record<EngineKind, Stage>> = {};

function createStage(kind: EngineKind): Stage {
  const root = Object.assign(document.createElement('div'), { style: FILL, ariaHidden: 'true' });
  root.dataset.engine = kind;
  root.innerHTML = `<video playsinline preload="auto" ${PICTURE}></video><canvas ${PICTURE}></canvas>`;
  return { root, video: root.querySelector('video')!, canvas: root.querySelector('canvas')! };
}

export function stageOf(kind: EngineKind): Stage {
  return (stages[kind] ??= createStage(kind));
}

/** Picture-in-picture finds the picture on show by its `data-picture` mark. */
export function showPicture(picture: HTMLElement, isShown: boolean): void {
  picture.style.opacity = isShown ? '1' : '0';
  picture.toggleAttribute('data-picture', isShown);
}
