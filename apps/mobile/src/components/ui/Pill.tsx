import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { corner, space, usePalette, type ColorRole } from '@/theme';
import { AppText } from './AppText';
import { Icon, type Glyph } from './Icon';
import { Row } from './layout';

const LOOKS = {
  tinted: { ground: 'actionTint', ink: 'action' },
  quiet: { ground: 'hairline', ink: 'muted' },
  notice: { ground: 'notice', ink: 'noticeTint' },
  onHero: { ground: 'heroInset', ink: 'onHero' },
  standOut: { ground: 'onHero', ink: 'hero' },
} satisfies Record<string, { ground: ColorRole; ink: ColorRole }>;

interface PillProps {
  label: string;
  icon?: Glyph;
  look?: keyof typeof LOOKS;
}

export function Pill({ label, icon, look = 'tinted' }: PillProps): ReactNode {
  const { ground, ink } = LOOKS[look];
  return (
    <Row gap="hair" style={[styles.pill, { backgroundColor: usePalette()[ground] }]}>
      {icon && <Icon name={icon} size={16} color={ink} />}
      <AppText size="small" strong={look !== 'onHero'} color={ink}>
        {label}
      </AppText>
    </Row>
  );
}

const styles = StyleSheet.create({
  pill: {
    maxWidth: '100%',
    paddingHorizontal: space.snug,
    paddingVertical: space.hair,
    borderRadius: corner.hero,
  },
});
