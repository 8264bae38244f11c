import type { ReactNode } from 'react';
import { corner, space, themedStyles } from '@/theme';
import { AppText } from './AppText';
import { Icon, type Glyph } from './Icon';
import { Row } from './layout';
import { Tappable } from './Tappable';

interface ChoiceTileProps {
  label: string;
  figure?: string;
  icon?: Glyph;
  isChosen: boolean;
  disabled?: boolean;
  onPress: () => void;
}

/** A choice that can carry a figure, such as a tally or a price. */
export function ChoiceTile({
  label,
  figure,
  icon,
  isChosen,
  disabled,
  onPress,
}: ChoiceTileProps): ReactNode {
  const styles = useStyles();
  const mark = isChosen ? 'check-circle' : icon;
  const restingColor = disabled ? 'muted' : 'text';
  const color = isChosen ? 'action' : restingColor;
  return (
    <Tappable
      role="radio"
      aria-checked={isChosen}
      disabled={disabled}
      onPress={onPress}
      style={[styles.tile, disabled && styles.disabledTile, isChosen && styles.chosenTile]}
    >
      <Row gap="hair">
        {mark && <Icon name={mark} size={18} color={color} />}
        <AppText size="small" strong={isChosen} color={color}>
          {label}
        </AppText>
      </Row>
      {figure !== undefined && (
        <AppText size="title" strong color={restingColor}>
          {figure}
        </AppText>
      )}
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  tile: {
    flexGrow: 1,
    justifyContent: 'space-between',
    padding: space.snug,
    paddingRight: space.hair,
    borderRadius: corner.panel,
    borderWidth: 1,
    borderColor: palette.edge,
  },
  disabledTile: { borderColor: palette.hairline, backgroundColor: palette.page },
  chosenTile: { borderColor: palette.action, backgroundColor: palette.actionTint },
}));
