import { cubicBezier, Easing } from 'react-native-reanimated';

/** Longer than the gap in a slow double tap. */
export const DOUBLE_TAP_MS = 800;

export const SHRINK_ON_PRESS = 0.96;

/** A press and its release, as a CSS transition. The curve overshoots a little, like a spring. */
export const springy = {
  transitionDuration: 180,
  transitionTimingFunction: cubicBezier(0.3, 1.4, 0.6, 1),
} as const;

/** Fades and slides. Reanimated skips them where the system asks for reduced motion. */
export const gently = { duration: 220, easing: Easing.out(Easing.cubic) } as const;
