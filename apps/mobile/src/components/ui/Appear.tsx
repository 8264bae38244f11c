import type { ReactNode } from 'react';
import type { ViewProps } from 'react-native';
import Animated, { css, useReducedMotion } from 'react-native-reanimated';
import { gently } from '@/theme';

/** Fades in what arrives after its screen. A first screenful is drawn at once, without it. */
export function Appear({ style, ...rest }: ViewProps): ReactNode {
  return <Animated.View style={[!useReducedMotion() && styles.fadeIn, style]} {...rest} />;
}

const styles = css.create({
  fadeIn: {
    animationName: { from: { opacity: 0 }, to: { opacity: 1 } },
    animationDuration: gently.duration,
  },
});
