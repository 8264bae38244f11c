import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Caption, InfoRow, Panel, Row, TextButton } from '@/components/ui';
import { settings } from '@/config/settings';
import { useOpenLink } from '@/hooks/useOpenLink';

/** What a ban stops, what still works, and whom to ask. */
export function BanPanel(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const openLink = useOpenLink();
  const { contactUrl } = settings;
  return (
    <Panel role="alert" gap="tight">
      <InfoRow isHeading icon="account-off-outline" title={t('posting.ban.title')} />
      <Caption color="text">{t('posting.ban.body')}</Caption>
      <Row wrap gap="loose" lineGap="none">
        <TextButton
          icon="comment-check-outline"
          label={t('articles.postingRules.title')}
          onPress={() => navigation.navigate('Article', { name: 'postingRules' })}
        />
        {contactUrl !== null && (
          <TextButton
            icon="email-outline"
            label={t('settings.contact')}
            onPress={() => openLink(contactUrl)}
          />
        )}
      </Row>
    </Panel>
  );
}
