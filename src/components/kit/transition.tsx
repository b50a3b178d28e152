import type { ReactElement } from 'react';
import type { ViewProps } from 'react-native';

import { cubicBezier, TransitionView, useReducedMotion } from './motion';

const SPRING = cubicBezier(0.3, 0.3, 0.3, 1.2);

interface Props extends ViewProps {
  property: 'opacity' | 'transform';
  durationMs: number;
}

/** A view that fades to each new opacity in its style, or springs to each new transform. */
export function Transition({ property, durationMs, style, ...rest }: Props): ReactElement {
  const transition = {
    transitionProperty: property,
    transitionDuration: `${useReducedMotion() ? 0 : durationMs}ms`,
    transitionTimingFunction: property === 'transform' ? SPRING : 'ease',
  } as const;
  return <TransitionView style={[style, transition]} {...rest} />;
}
