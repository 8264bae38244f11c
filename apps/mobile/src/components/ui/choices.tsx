import type { ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { corner, extent, space, themedStyles } from '@/theme';
import { AppText } from './AppText';
import { Icon, type Glyph } from './Icon';
import { layout, useIsCramped } from './layout';
import { Tappable } from './Tappable';

interface ChoicesProps<T> {
  /** Names the group for screen readers. */
  label: string;
  options: readonly { value: T; label: string }[];
  value: T | undefined;
  onChange: (value: T) => void;
}

interface RadioGroupProps<T> extends ChoicesProps<T> {
  style: StyleProp<ViewStyle>;
  optionStyle: (isChosen: boolean) => StyleProp<ViewStyle>;
  children: (label: string, isChosen: boolean) => ReactNode;
}

function RadioGroup<T>(props: RadioGroupProps<T>): ReactNode {
  const { label, options, value, onChange, style, optionStyle, children } = props;
  return (
    <View role="radiogroup" aria-label={label} style={style}>
      {options.map((option) => {
        const isChosen = option.value === value;
        return (
          <Tappable
            key={option.label}
            role="radio"
            aria-checked={isChosen}
            onPress={() => onChange(option.value)}
            style={[layout.center, optionStyle(isChosen)]}
          >
            {children(option.label, isChosen)}
          </Tappable>
        );
      })}
    </View>
  );
}

/** One of several, as round chips that wrap. */
export function ChoiceChips<T>({
  fill,
  ...choices
}: ChoicesProps<T> & { fill?: boolean }): ReactNode {
  const styles = useStyles();
  const isEven = !useIsCramped() && fill;
  return (
    <RadioGroup
      {...choices}
      style={styles.chips}
      optionStyle={(isChosen) => [
        styles.chip,
        isEven && layout.fill,
        isChosen && styles.chosenChip,
      ]}
    >
      {(label, isChosen) => (
        <>
          {isChosen && <Icon name="check" size={18} color="onAction" />}
          <AppText centered color={isChosen ? 'onAction' : 'text'}>
            {label}
          </AppText>
        </>
      )}
    </RadioGroup>
  );
}

/** One of a few, on a shared track. */
export function Segments<T>(choices: ChoicesProps<T>): ReactNode {
  const styles = useStyles();
  const isAcross = !useIsCramped();
  return (
    <RadioGroup
      {...choices}
      style={[styles.track, isAcross && styles.across]}
      optionStyle={(isChosen) => [
        styles.segment,
        isAcross && layout.fill,
        isChosen && styles.chosenSegment,
      ]}
    >
      {(label, isChosen) => (
        <AppText centered strong={isChosen} color={isChosen ? 'action' : 'muted'}>
          {label}
        </AppText>
      )}
    </RadioGroup>
  );
}

interface ToggleChipProps {
  label: string;
  isOn: boolean;
  onPress: () => void;
}

/** A chip that adds something, and takes it away again on a second tap. */
export function ToggleChip({ label, isOn, onPress }: ToggleChipProps): ReactNode {
  const styles = useStyles();
  return (
    <Tappable
      role="checkbox"
      aria-checked={isOn}
      onPress={onPress}
      style={[layout.center, styles.chip, styles.grown, styles.toggle, isOn && styles.toggledOn]}
    >
      <Icon name={isOn ? 'check' : 'plus'} size={18} color="action" />
      <AppText size="small" color={isOn ? 'action' : 'text'}>
        {label}
      </AppText>
    </Tappable>
  );
}

/** A chip that leads somewhere instead of choosing. */
export function ShortcutChip({
  icon,
  label,
  onPress,
}: {
  icon: Glyph;
  label: string;
  onPress: () => void;
}): ReactNode {
  const styles = useStyles();
  return (
    <Tappable onPress={onPress} style={[layout.center, styles.chip, styles.grown, styles.shortcut]}>
      <Icon name={icon} color="action" />
      <AppText size="small">{label}</AppText>
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: space.tight },
  chip: {
    flexDirection: 'row',
    gap: space.hair,
    minHeight: extent.control,
    paddingHorizontal: space.inset,
    paddingVertical: space.hair,
    borderRadius: extent.largeControl / 2,
    borderWidth: 1,
    borderColor: palette.edge,
    backgroundColor: palette.panel,
  },
  chosenChip: { borderColor: palette.action, backgroundColor: palette.action },
  toggle: { minHeight: extent.target, paddingLeft: space.tight, paddingRight: space.snug },
  toggledOn: { borderColor: palette.action, backgroundColor: palette.actionTint },
  shortcut: { paddingHorizontal: space.tight },
  grown: { flexGrow: 1 },
  track: { padding: space.hair, borderRadius: corner.panel, backgroundColor: palette.page },
  across: { flexDirection: 'row' },
  segment: {
    padding: space.hair,
    borderRadius: corner.button,
    borderWidth: 1,
    borderColor: 'transparent',
  },
  chosenSegment: { borderColor: palette.edge, backgroundColor: palette.panel },
}));
