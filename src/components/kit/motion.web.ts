// A browser does all this by itself, so the first screen need not load Reanimated.
export { View as TransitionView } from 'react-native';

const REDUCED_MOTION = matchMedia('(prefers-reduced-motion: reduce)');

export const cubicBezier = (...points: number[]): string => `cubic-bezier(${points.join()})`;

export const useReducedMotion = (): boolean => REDUCED_MOTION.matches;
