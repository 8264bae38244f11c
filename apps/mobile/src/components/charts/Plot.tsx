import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';
import Svg, { Text } from 'react-native-svg';
import { extent, faces, space, usePalette, useTextSize } from '@/theme';

/** Where a series is drawn. Each count has a slot of equal width. */
interface PlotScale {
  slot: number;
  /** The middle of a slot. */
  x: (index: number) => number;
  y: (count: number) => number;
}

interface PlotProps {
  counts: number[];
  /** Axis labels, by the index of their count. */
  ticks: [number, string][];
  children: (scale: PlotScale) => ReactNode;
}

const SERIES_HEIGHT = 76;
/** The scale reaches at least this count, so that one report is not a full-height spike. */
const LEAST_TOP = 5;
const PANEL_MARGIN = 2 * (space.gutter + space.inset + 1);

/** Near an edge, a label grows inward so that it is not cut off. */
function anchorAt(share: number): 'start' | 'middle' | 'end' {
  if (share < 0.1) return 'start';
  return share > 0.9 ? 'end' : 'middle';
}

/** A series of counts, with its highest value above it and its axis below. */
export function Plot({ counts, ticks, children }: PlotProps): ReactNode {
  const { t } = useTranslation();
  const { muted } = usePalette();
  const { fontSize, lineHeight } = useTextSize('axis');
  // Known without measuring, so that a chart is drawn in the same frame as its panel.
  const width = Math.min(useWindowDimensions().width, extent.column) - PANEL_MARGIN;

  const most = Math.max(...counts);
  const slot = width / counts.length;
  const x = (index: number): number => (index + 0.5) * slot;
  const y = (count: number): number =>
    lineHeight + SERIES_HEIGHT * (1 - count / Math.max(most, LEAST_TOP));

  function label(index: number, baseline: number, text: string): ReactNode {
    const anchor = anchorAt(x(index) / width);
    const shift = { start: -slot / 3, middle: 0, end: slot / 3 }[anchor];
    return (
      <Text
        key={index}
        x={x(index) + shift}
        y={baseline}
        textAnchor={anchor}
        fill={muted}
        fontSize={fontSize}
        fontFamily={faces.plain.fontFamily}
      >
        {text}
      </Text>
    );
  }

  return (
    <View aria-hidden>
      <Svg width={width} height={y(0) + lineHeight + fontSize / 3}>
        {children({ slot, x, y })}
        {most > 0 &&
          label(
            counts.indexOf(most),
            y(most) - lineHeight + fontSize,
            t('common.count', { count: most }),
          )}
        {ticks.map(([index, text]) => label(index, y(0) + lineHeight, text))}
      </Svg>
    </View>
  );
}
