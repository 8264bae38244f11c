import { useEffect } from 'react';
import { useWindowDimensions, type ViewStyle } from 'react-native';
import { Gesture, type PanGesture } from 'react-native-gesture-handler';
import {
  useAnimatedStyle,
  useSharedValue,
  withTiming,
  type AnimatedStyle,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { gently, space } from '@/theme';

/** How far a sheet must be pulled down to close. After a shorter pull it slides back. */
const CLOSING_PULL = 96;

interface SheetMotion {
  sheetStyle: AnimatedStyle<ViewStyle>;
  scrimStyle: AnimatedStyle<ViewStyle>;
  pull: PanGesture;
  /** Slides the sheet away and then closes it, unless it is locked. */
  dismiss: () => void;
}

/** Raises a sheet when it mounts, and lowers it with a finger or when it is dismissed. */
export function useSheetMotion(onClose: () => void, isLocked: boolean): SheetMotion {
  const { height } = useWindowDimensions();
  const lowered = useSharedValue(height);
  useEffect(() => lowered.set(withTiming(0, gently)), [lowered]);

  function dismiss(): void {
    if (isLocked) return;
    lowered.set(
      withTiming(height, { duration: gently.duration }, (isFinished) => {
        if (isFinished) scheduleOnRN(onClose);
      }),
    );
  }

  const pull = Gesture.Pan()
    .enabled(!isLocked)
    .activeOffsetY(space.tight)
    .onUpdate(({ translationY }) => lowered.set(Math.max(translationY, 0)))
    .onEnd(({ translationY }, wasReleased) => {
      if (wasReleased && translationY >= CLOSING_PULL) scheduleOnRN(dismiss);
      else lowered.set(withTiming(0, gently));
    });

  return {
    sheetStyle: useAnimatedStyle(() => ({ transform: [{ translateY: lowered.get() }] })),
    scrimStyle: useAnimatedStyle(() => ({ opacity: 1 - lowered.get() / height })),
    pull,
    dismiss,
  };
}
