import { useCallback, useRef, type Ref } from 'react';
import type { ScrollView, ScrollViewProps, View } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { space } from '@/theme';

interface Reveal {
  /** For the scroll view that holds the parts. */
  scrollProps: ScrollViewProps & { ref: Ref<ScrollView> };
  /** Scrolls just far enough to show a part whole or, if it is too tall for that, its beginning. */
  reveal: (part: View | null) => void;
}

export function useReveal(): Reveal {
  const scroll = useRef<ScrollView>(null);
  const offset = useRef(0);
  const animated = !useReducedMotion();

  const reveal = useCallback(
    (part: View | null) => {
      const frame = scroll.current?.getNativeScrollRef()?.getBoundingClientRect();
      if (!part || !frame) return;
      const { top, bottom } = part.getBoundingClientRect();
      const hiddenBelow = Math.max(0, bottom + space.tight - frame.bottom);
      const roomAbove = top - space.tight - frame.top;
      scroll.current?.scrollTo({ y: offset.current + Math.min(hiddenBelow, roomAbove), animated });
    },
    [animated],
  );

  return {
    reveal,
    scrollProps: {
      ref: scroll,
      scrollEventThrottle: 16,
      onScroll: ({ nativeEvent }) => {
        offset.current = nativeEvent.contentOffset.y;
      },
    },
  };
}
