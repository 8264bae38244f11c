import type { Purpose, ReportGist } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { PurposeDot } from '@/components/app/PurposeDot';
import { AppText, Chip, Icon, Row } from '@/components/ui';

interface ChipProps {
  /** Null for all of them. */
  purpose: Purpose | null;
  count: number;
  isChosen: boolean;
  onPress: () => void;
}

function PurposeChip({ purpose, count, isChosen, onPress }: ChipProps): ReactNode {
  const { t } = useTranslation();
  const color = isChosen ? 'onAction' : 'text';
  return (
    <Chip
      role="radio"
      aria-checked={isChosen}
      onPress={onPress}
      look={isChosen ? 'filled' : 'plain'}
    >
      {isChosen && <Icon name="check" size={12} color={color} />}
      {!isChosen && purpose && <PurposeDot purpose={purpose} />}
      <AppText size="small" color={color}>
        {t(purpose ? `reports.purpose.${purpose}` : 'detail.list.all')}
      </AppText>
      <AppText size="small" strong color={color} style={styles.count}>
        {t('common.count', { count })}
      </AppText>
    </Chip>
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
        <PurposeChip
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

const styles = StyleSheet.create({ count: { flexShrink: 0 } });
