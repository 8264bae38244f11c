import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Note, Panel, TextButton } from '@/components/ui';
import { needsSetUp, useLabels } from '@/stores/labels';

/** Nobody should pay for daily labels without knowing that this device shows none. */
export function LabelsOffNote(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { switchStatus } = useLabels();
  if (switchStatus === null || switchStatus === 'on') return null;
  return (
    <Panel look="inset" gap="none">
      <Note icon="tag-off-outline" text={t(`plan.labelsOff.${switchStatus}`)} />
      {needsSetUp(switchStatus) && (
        <TextButton
          label={t('plan.turnLabelsOn')}
          onPress={() => navigation.navigate('LabelGuide')}
        />
      )}
    </Panel>
  );
}
