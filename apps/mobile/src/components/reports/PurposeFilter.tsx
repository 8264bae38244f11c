import type { Purpose, ReportGist } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { PurposeDot } from '@/components/app/PurposeDot';
import { AppText, Icon, layout, Row, Tappable } from '@/components/ui';
import { extent, space, themedStyles } from '@/theme';

interface ChipProps {
  /** Null for all of them. */
  purpose: Purpose | null;
  count: number;
  isChosen: boolean;
  onPress: () => void;
}

function Chip({ purpose, count, isChosen, onPress }: ChipProps): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  const color = isChosen ? 'onAction' : 'text';
  return (
    <Tappable
      role="radio"
      aria-checked={isChosen}
      onPress={onPress}
      style={[layout.row, styles.chip, isChosen && styles.chosen]}
    >
      {isChosen && <Icon name="check" size={12} color={color} />}
      {!isChosen && purpose && <PurposeDot purpose={purpose} />}
      <AppText size="small" color={color}>
        {t(purpose ? `reports.purpose.${purpose}` : 'detail.list.all')}
      </AppText>
      <AppText size="small" strong color={color} style={styles.count}>
        {t('common.count', { count })}
      </AppText>
    </Tappable>
  );
}

interface PurposeFilterProps {
  gist: ReportGist;
  chosen: Purpose | null;
  onChoose: (purpose: Purpose | null) => void;
}

export function PurposeFilter({ gist, chosen, onChoose }: PurposeFilterProps): ReactNode {
  const { t } = useTranslation();
  return (
    <Row wrap role="radiogroup" aria-label={t('detail.list.filter')}>
      {[{ purpose: null, count: gist.total }, ...gist.shares].map(({ purpose, count }) => (
        <Chip
          key={purpose ?? 'all'}
          purpose={purpose}
          count={count}
          isChosen={purpose === chosen}
          onPress={() => onChoose(purpose)}
        />
      ))}
    </Row>
  );
}

const useStyles = themedStyles((palette) => ({
  chip: {
    gap: space.hair,
    paddingHorizontal: space.snug,
    borderRadius: extent.largeControl / 2,
    borderWidth: 1,
    borderColor: palette.edge,
    backgroundColor: palette.panel,
  },
  chosen: { borderColor: palette.action, backgroundColor: palette.action },
  count: { flexShrink: 0 },
}));
