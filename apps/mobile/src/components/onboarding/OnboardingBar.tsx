import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Logo } from '@/components/app/Logo';
import { Caption, Column, IconButton, layout, Meter, Row } from '@/components/ui';
import { extent } from '@/theme';

interface OnboardingBarProps {
  page: number;
  total: number;
  onBack: () => void;
}

export function OnboardingBar({ page, total, onBack }: OnboardingBarProps): ReactNode {
  const { t } = useTranslation();
  return (
    <Row gap="inset" style={[layout.column, styles.bar]}>
      {page === 1 ? (
        <Logo size={extent.control} />
      ) : (
        <IconButton icon="arrow-left" label={t('common.back')} onPress={onBack} />
      )}
      <Column fill>
        <Meter label={t('onboarding.step', { page, total })} share={page / total} />
      </Column>
      <Caption aria-hidden>{`${page} / ${total}`}</Caption>
    </Row>
  );
}

const styles = StyleSheet.create({ bar: { minHeight: extent.header } });
