import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton, Column, Note, PageFooter, TextLink } from '@/components/ui';
import { useIsOnline } from '@/queries/useIsOnline';
import { formatFailure } from '@/i18n/formatFailure';

interface SubmitFooterProps {
  isSending: boolean;
  error: Error | null;
  onSubmit: () => void;
}

export function SubmitFooter({ isSending, error, onSubmit }: SubmitFooterProps): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isOnline = useIsOnline();
  return (
    <PageFooter>
      {!isOnline && (
        <Note kind="status" icon="cloud-off-outline" text={t('reports.access.offline')} />
      )}
      {isOnline && error && (
        <Note kind="error" text={formatFailure(t, error, t('reports.form.failed'))} />
      )}
      <Column>
        <ActionButton
          label={t('reports.form.submit')}
          busy={isSending}
          disabled={!isOnline}
          onPress={onSubmit}
        />
        <TextLink
          label={t('reports.form.consent')}
          onPress={() => navigation.navigate('Article', { name: 'postingRules' })}
        />
      </Column>
    </PageFooter>
  );
}
