import { useCallback, useRef, type ComponentProps, type RefCallback } from 'react';
import type { View } from 'react-native';
import type { PageScroll } from '@/components/ui';
import { useReveal } from '@/hooks/useReveal';

type Part = 'limit' | 'purpose' | 'answered' | 'calledAt' | 'body' | 'phrases' | 'status';

export interface FormScroll {
  scrollProps: ComponentProps<typeof PageScroll>;
  /** The ref that marks a part. */
  anchor: (part: Part) => RefCallback<View>;
  show: (part: Part) => void;
  /** While true, the body stays in view as a keyboard opens or a message grows above it. */
  followBody: (isTyping: boolean) => void;
}

export function useFormScroll({ startsAtBody }: { startsAtBody: boolean }): FormScroll {
  const { scrollProps, reveal } = useReveal();
  const parts = useRef<Partial<Record<Part, View | null>>>({});
  const following = useRef<'once' | 'always' | null>(startsAtBody ? 'once' : null);

  const show = useCallback(
    // A frame later, when the message that is to be shown has been laid out.
    (part: Part) => void requestAnimationFrame(() => reveal(parts.current[part] ?? null)),
    [reveal],
  );

  function follow(): void {
    if (following.current) show('body');
    if (following.current === 'once') following.current = null;
  }

  return {
    scrollProps: { ...scrollProps, onLayout: follow, onContentSizeChange: follow },
    anchor: (part) => (view) => {
      parts.current[part] = view;
    },
    show,
    followBody: (isTyping) => {
      following.current = isTyping ? 'always' : null;
      follow();
    },
  };
}
