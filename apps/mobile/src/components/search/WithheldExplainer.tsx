import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { TOPICS } from '@/components/guidance/topics';
import { ActionButton, AppText, InfoRow, Panel } from '@/components/ui';
import { useAnnouncement } from '@/hooks/useAnnouncement';

export function WithheldExplainer(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  useAnnouncement(t('search.withheld.body'));
  return (
    <Panel role="status">
      <InfoRow isHeading icon={TOPICS.withheld.icon} title={t('search.withheld.title')} />
      <AppText>{t('search.withheld.body')}</AppText>
      <ActionButton
        look="tinted"
        label={t('search.withheld.more')}
        onPress={() => navigation.navigate('Guidance', { topic: 'withheld' })}
      />
    </Panel>
  );
}
