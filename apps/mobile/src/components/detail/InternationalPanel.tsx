import type { PhoneNumber } from '@donata/domain';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton, AppText, InfoRow, Note, Panel } from '@/components/ui';
import { formatPlace, joinFacts } from '@/i18n/formatNumber';

export function InternationalPanel({ caller }: { caller: PhoneNumber }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const code =
    caller.callingCode && t('detail.international.code', { code: caller.callingCode.code });
  return (
    <Panel>
      <InfoRow
        isHeading
        icon="earth"
        title={t('detail.international.title')}
        caption={joinFacts(t, code, formatPlace(t, caller))}
      />
      <AppText>{t('guidance.topics.international.lead')}</AppText>
      <Note text={t('detail.international.lookupOnly')} />
      <ActionButton
        look="tinted"
        label={t('detail.international.more')}
        onPress={() => navigation.navigate('Guidance', { topic: 'international' })}
      />
    </Panel>
  );
}
