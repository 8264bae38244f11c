import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, RowGroup } from '@/components/ui';
import { settings } from '@/config/settings';
import { useOpenLink } from '@/hooks/useOpenLink';

const ARTICLES = [
  ['postingRules', 'comment-check-outline'],
  ['privacy', 'lock-outline'],
  ['terms', 'file-document-outline'],
] as const;

export function AboutLinks(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const openLink = useOpenLink();
  const { contactUrl } = settings;
  return (
    <RowGroup>
      <LinkRow
        icon="database-outline"
        title={t('articles.sources.title')}
        onPress={() => navigation.navigate('DataSources')}
      />
      {ARTICLES.map(([name, icon]) => (
        <LinkRow
          key={name}
          icon={icon}
          title={t(`articles.${name}.title`)}
          onPress={() => navigation.navigate('Article', { name })}
        />
      ))}
      {contactUrl !== null && (
        <LinkRow
          icon="email-outline"
          title={t('settings.contact')}
          caption={t('settings.contactCaption')}
          hint="open-in-new"
          onPress={() => openLink(contactUrl)}
        />
      )}
    </RowGroup>
  );
}
