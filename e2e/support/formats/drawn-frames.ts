/** For the page: notes in `window.drawn` each frame that FFmpeg's engine draws, and when. */
export function logDrawnFrames(): void {
  const { drawImage } = CanvasRenderingContext2D.prototype;
  if (window.drawn?.splice(0)) return;
  window.drawn = [];
  CanvasRenderingContext2D.prototype.drawImage = function (image, ...rest) {
    if (image instanceof VideoFrame)
      window.drawn.push({ timeMs: image.timestamp / 1000, at: performance.now() });
    drawImage.call(this, image, ...rest);
  };
}
