import type { ReactNode } from 'react';
import { StyleSheet, Text, type TextProps } from 'react-native';
import {
  faces,
  phraseWrapping,
  usePalette,
  useTextSize,
  type ColorRole,
  type TextSize,
} from '@/theme';

export interface AppTextProps extends TextProps {
  size?: TextSize;
  maxScale?: number;
  color?: ColorRole;
  /** For headings, titles and labels. */
  strong?: boolean;
  centered?: boolean;
}

export function AppText({
  size = 'body',
  maxScale,
  color = 'text',
  strong,
  centered,
  style,
  ...rest
}: AppTextProps): ReactNode {
  const palette = usePalette();
  const textSize = useTextSize(size, maxScale);
  return (
    <Text
      allowFontScaling={false}
      lineBreakStrategyIOS="push-out"
      style={[
        styles.text,
        strong ? styles.strong : styles.plain,
        textSize,
        { color: palette[color] },
        centered && styles.centered,
        style,
      ]}
      {...rest}
    />
  );
}

/** Supporting text under or beside something else. */
export function Caption(props: AppTextProps): ReactNode {
  return <AppText size="small" color="muted" {...props} />;
}

const SIZE_BY_LEVEL = { 1: 'title', 2: 'heading', 3: 'body' } as const;

/** Level 1 names a screen, 2 a section of it, and 3 a part of a section. */
export function Heading({ level, ...rest }: AppTextProps & { level: 1 | 2 | 3 }): ReactNode {
  return <AppText role="heading" aria-level={level} size={SIZE_BY_LEVEL[level]} strong {...rest} />;
}

const styles = StyleSheet.create({
  text: { flexShrink: 1, minWidth: 0, maxWidth: '100%', includeFontPadding: false },
  plain: faces.plain,
  strong: { ...faces.strong, ...phraseWrapping },
  centered: { textAlign: 'center' },
});
