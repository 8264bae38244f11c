import { useLayoutEffect, useRef, type ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';

/**
 * A FlashList's cell, for a list that can shrink. A browser reports a cell's size a moment late,
 * and FlashList throws "index out of bounds" if the row has gone by then. So the size goes to the
 * row that the cell holds now, if there is one.
 */
export function ListCell({ index, onLayout, ...view }: ViewProps & { index: number }): ReactNode {
  const reportSize = useRef(onLayout);
  useLayoutEffect(() => {
    reportSize.current = onLayout;
    return () => {
      reportSize.current = undefined;
    };
  }, [onLayout]);
  return <View {...view} onLayout={(event) => reportSize.current?.(event)} />;
}
