import type { ReactNode } from 'react';
import { View } from 'react-native';
import { corner, space, themedStyles } from '@/theme';
import { AppText } from './AppText';
import { Chip } from './Chip';
import { Icon } from './Icon';
import { layout, useIsCramped } from './layout';
import { Tappable } from './Tappable';

interface ChoicesProps<T> {
  /** Names the group for screen readers. */
  label: string;
  options: readonly { value: T; label: string }[];
  value: T | undefined;
  onChange: (value: T) => void;
}

function radioProps<T>(
  { value, onChange }: ChoicesProps<T>,
  option: T,
): { role: 'radio'; 'aria-checked': boolean; onPress: () => void } {
  return { role: 'radio', 'aria-checked': option === value, onPress: () => onChange(option) };
}

/** One of several, as round chips that wrap. */
export function ChoiceChips<T>({
  fill,
  ...choices
}: ChoicesProps<T> & { fill?: boolean }): ReactNode {
  const styles = useStyles();
  const isEven = !useIsCramped() && fill;
  return (
    <View role="radiogroup" aria-label={choices.label} style={styles.chips}>
      {choices.options.map(({ value, label }) => {
        const isChosen = value === choices.value;
        return (
          <Chip
            key={label}
            {...radioProps(choices, value)}
            large
            look={isChosen ? 'filled' : 'plain'}
            style={[styles.chip, isEven && layout.fill]}
          >
            {isChosen && <Icon name="check" size={18} color="onAction" />}
            <AppText centered color={isChosen ? 'onAction' : 'text'}>
              {label}
            </AppText>
          </Chip>
        );
      })}
    </View>
  );
}

/** One of a few, on a shared track. */
export function Segments<T>(choices: ChoicesProps<T>): ReactNode {
  const styles = useStyles();
  const isAcross = !useIsCramped();
  return (
    <View
      role="radiogroup"
      aria-label={choices.label}
      style={[styles.track, isAcross && styles.across]}
    >
      {choices.options.map(({ value, label }) => {
        const isChosen = value === choices.value;
        return (
          <Tappable
            key={label}
            {...radioProps(choices, value)}
            style={[
              layout.center,
              styles.segment,
              isAcross && layout.fill,
              isChosen && styles.chosenSegment,
            ]}
          >
            <AppText centered strong={isChosen} color={isChosen ? 'action' : 'muted'}>
              {label}
            </AppText>
          </Tappable>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: space.tight },
  chip: { paddingHorizontal: space.inset },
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
