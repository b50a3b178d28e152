/** Hermes runs bytecode, which has no first-use cost, and a decoder is too scarce to spend on this. */
export const warmUpEngine = async (): Promise<void> => undefined;

/** Android's picker gives an address at once, so there is no wait to fill. */
export const preloadVideo: ((file: Blob) => void) | undefined = undefined;
