import type { ComponentProps, ReactNode } from 'react';
import { extent, space, themedStyles } from '@/theme';
import { AppText } from './AppText';
import { Icon, type Glyph } from './Icon';
import { layout } from './layout';
import { Tappable } from './Tappable';

interface ChipProps extends ComponentProps<typeof Tappable> {
  look?: 'plain' | 'tinted' | 'filled';
  large?: boolean;
}

/** A round, outlined control that holds a row of icons and words. */
export function Chip({ look = 'plain', large, style, ...rest }: ChipProps): ReactNode {
  const styles = useStyles();
  return (
    <Tappable
      style={[layout.center, styles.chip, styles[look], large && styles.large, style]}
      {...rest}
    />
  );
}

interface LabelledChipProps {
  label: string;
  onPress: () => void;
}

/** A chip that adds something, and takes it away again on a second tap. */
export function ToggleChip({
  label,
  isOn,
  onPress,
}: LabelledChipProps & { isOn: boolean }): ReactNode {
  return (
    <Chip
      role="checkbox"
      aria-checked={isOn}
      look={isOn ? 'tinted' : 'plain'}
      onPress={onPress}
      style={useStyles().toggle}
    >
      <Icon name={isOn ? 'check' : 'plus'} size={18} color="action" />
      <AppText size="small" color={isOn ? 'action' : 'text'}>
        {label}
      </AppText>
    </Chip>
  );
}

/** A chip that leads somewhere instead of choosing. */
export function ShortcutChip({
  icon,
  label,
  onPress,
}: LabelledChipProps & { icon: Glyph }): ReactNode {
  return (
    <Chip large onPress={onPress} style={useStyles().shortcut}>
      <Icon name={icon} color="action" />
      <AppText size="small">{label}</AppText>
    </Chip>
  );
}

const useStyles = themedStyles((palette) => ({
  chip: {
    flexDirection: 'row',
    gap: space.hair,
    paddingHorizontal: space.snug,
    paddingVertical: space.hair,
    borderRadius: extent.largeControl / 2,
    borderWidth: 1,
  },
  large: { minHeight: extent.control },
  plain: { borderColor: palette.edge, backgroundColor: palette.panel },
  tinted: { borderColor: palette.action, backgroundColor: palette.actionTint },
  filled: { borderColor: palette.action, backgroundColor: palette.action },
  toggle: { flexGrow: 1, paddingLeft: space.tight },
  shortcut: { flexGrow: 1, paddingHorizontal: space.tight },
}));
