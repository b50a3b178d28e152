/** Android's picker gives an address at once, so there is no wait to fill. */
export const preloadVideo: ((file: Blob) => void) | undefined = undefined;
