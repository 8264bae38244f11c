import type { ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';
import { corner, extent, space, themedStyles, usePalette, type ColorRole } from '@/theme';
import { AppText } from './AppText';
import { Icon, type Glyph } from './Icon';
import { layout, useIsCramped } from './layout';
import { Tappable } from './Tappable';

interface PressProps {
  label: string;
  onPress: () => void;
  icon?: Glyph;
  disabled?: boolean;
}

const LOOKS = {
  filled: { ground: 'action', ink: 'onAction' },
  tinted: { ground: 'actionTint', ink: 'action' },
  destructive: { ground: 'danger', ink: 'onDanger' },
  disabled: { ground: 'hairline', ink: 'inactive' },
} satisfies Record<string, { ground: ColorRole; ink: ColorRole }>;

interface ActionButtonProps extends PressProps {
  look?: Exclude<keyof typeof LOOKS, 'disabled'>;
  large?: boolean;
  /** Shows a spinner and ignores presses. */
  busy?: boolean;
}

export function ActionButton({
  label,
  onPress,
  icon,
  look = 'filled',
  large,
  busy = false,
  disabled = false,
}: ActionButtonProps): ReactNode {
  const styles = useStyles();
  const palette = usePalette();
  const isCramped = useIsCramped();
  const { ground, ink } = LOOKS[disabled ? 'disabled' : look];
  return (
    <Tappable
      onPress={onPress}
      disabled={disabled || busy}
      aria-busy={busy}
      style={[
        layout.center,
        styles.action,
        large && styles.large,
        { backgroundColor: palette[ground] },
      ]}
    >
      {busy && <ActivityIndicator aria-hidden color={palette[ink]} />}
      {icon && !busy && !isCramped && <Icon name={icon} color={ink} />}
      <AppText strong centered color={ink}>
        {label}
      </AppText>
    </Tappable>
  );
}

/** A quiet action: words alone, with a full-sized target around them. */
export function TextButton({ label, onPress, icon, disabled }: PressProps): ReactNode {
  const color = disabled ? 'muted' : 'action';
  return (
    <Tappable onPress={onPress} disabled={disabled} style={[layout.center, useStyles().text]}>
      {icon && <Icon name={icon} color={color} />}
      <AppText size="small" strong centered color={color}>
        {label}
      </AppText>
    </Tappable>
  );
}

export function TextLink({ label, onPress }: Pick<PressProps, 'label' | 'onPress'>): ReactNode {
  const styles = useStyles();
  return (
    <Tappable role="link" onPress={onPress} style={[layout.center, styles.text]}>
      <AppText size="small" color="muted" centered style={styles.underlined}>
        {label}
      </AppText>
    </Tappable>
  );
}

interface IconButtonProps extends PressProps {
  icon: Glyph;
  /** Without the ring, for use inside a panel. */
  bare?: boolean;
}

/** Its label is for screen readers. */
export function IconButton({ label, onPress, icon, bare, disabled }: IconButtonProps): ReactNode {
  const styles = useStyles();
  return (
    <Tappable
      aria-label={label}
      disabled={disabled}
      onPress={onPress}
      style={[layout.center, !bare && styles.ring]}
    >
      <Icon name={icon} size={22} color={bare ? 'muted' : 'text'} />
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  action: {
    flexDirection: 'row',
    gap: space.tight,
    minHeight: extent.control,
    paddingHorizontal: space.snug,
    paddingVertical: space.tight,
    borderRadius: corner.button,
  },
  large: { minHeight: extent.largeControl },
  text: { flexDirection: 'row', gap: space.hair, paddingVertical: space.hair },
  underlined: { textDecorationLine: 'underline' },
  ring: {
    width: extent.control,
    height: extent.control,
    borderRadius: corner.round,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.panel,
  },
}));
