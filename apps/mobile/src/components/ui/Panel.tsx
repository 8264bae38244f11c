import type { ReactNode } from 'react';
import { View } from 'react-native';
import { corner, space, themedStyles } from '@/theme';
import type { FlowProps } from './layout';

interface PanelProps extends Omit<FlowProps, 'fill'> {
  look?: 'plain' | 'hero' | 'notice' | 'inset';
}

/** The flat, thinly bordered card that holds nearly everything. */
export function Panel({ look = 'plain', gap = 'snug', style, ...rest }: PanelProps): ReactNode {
  const styles = useStyles();
  return <View style={[styles.panel, styles[look], { gap: space[gap] }, style]} {...rest} />;
}

const useStyles = themedStyles((palette) => ({
  panel: { padding: space.inset, borderRadius: corner.panel },
  plain: { backgroundColor: palette.panel, borderWidth: 1, borderColor: palette.hairline },
  hero: { backgroundColor: palette.hero, padding: space.gutter, borderRadius: corner.hero },
  notice: { backgroundColor: palette.noticeTint },
  inset: { backgroundColor: palette.page, padding: space.snug },
}));
