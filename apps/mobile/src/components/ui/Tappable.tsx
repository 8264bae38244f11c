import { useState, type ReactNode } from 'react';
import { Pressable, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';
import Animated, { css, useReducedMotion } from 'react-native-reanimated';
import { extent, SHRINK_ON_PRESS, springy } from '@/theme';

const SpringyPressable = Animated.createAnimatedComponent(Pressable);

interface TappableProps extends Omit<PressableProps, 'style' | 'onPressIn' | 'onPressOut'> {
  style?: StyleProp<ViewStyle>;
}

/**
 * The base of all that can be pressed: a thumb-sized target that gives way under the thumb. A
 * screen mounts dozens, so none sets up its animation until it is first touched.
 */
export function Tappable({ style, ...rest }: TappableProps): ReactNode {
  const isStill = useReducedMotion();
  const [touch, setTouch] = useState<'pressed' | 'released' | null>(null);
  return (
    <SpringyPressable
      role="button"
      onPressIn={() => setTouch('pressed')}
      onPressOut={() => setTouch('released')}
      style={[
        styles.target,
        style,
        touch && [styles[touch], isStill ? styles.still : styles.moving],
      ]}
      {...rest}
    />
  );
}

const styles = css.create({
  target: { minWidth: extent.target, minHeight: extent.target, maxWidth: '100%' },
  pressed: { opacity: 0.8, transform: [{ scale: SHRINK_ON_PRESS }] },
  released: { opacity: 1, transform: [{ scale: 1 }] },
  moving: { transitionProperty: ['opacity', 'transform'], ...springy },
  still: { transform: [{ scale: 1 }] },
});
