/** The timer lets the load's first promises settle, which a render would otherwise overtake. */
export const openPlayerScreen = (navigate: () => void): void => void setTimeout(navigate);

export const replaceOpeningCover = (): void => undefined;

/** A native player is bound to its view, so the picture cannot start in one and move to another. */
export const OpeningCover = (_: { loadScreen(): Promise<void> }): null => null;
