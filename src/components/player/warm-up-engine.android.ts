/** Hermes runs bytecode, which has no first-use cost, and a decoder is too scarce to spend on this. */
export const warmUpEngine = async (): Promise<void> => undefined;
