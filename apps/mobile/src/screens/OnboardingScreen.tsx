import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { LabelGuideActions } from '@/components/labels/LabelGuideActions';
import { OnboardingBar } from '@/components/onboarding/OnboardingBar';
import { LabelsPage, LimitsPage, WelcomePage } from '@/components/onboarding/pages';
import { usePageTurning } from '@/components/onboarding/usePageTurning';
import { ActionButton, ActionLayout, Page } from '@/components/ui';
import { usePreferences } from '@/stores/preferences';

const PAGES = [WelcomePage, LimitsPage, LabelsPage];

function finish(): void {
  usePreferences.setState({ isOnboarded: true });
}

export function OnboardingScreen(): ReactNode {
  const { t } = useTranslation();
  const { page, hasJustTurned, next, back } = usePageTurning();
  const Content = PAGES[page - 1] ?? LabelsPage;
  const actions =
    page < PAGES.length ? (
      <ActionButton large label={t('onboarding.next')} onPress={next} />
    ) : (
      <LabelGuideActions onDone={finish} />
    );
  return (
    <Page>
      <OnboardingBar page={page} total={PAGES.length} onBack={back} />
      <ActionLayout key={page} actions={actions}>
        <Content />
      </ActionLayout>
      {/* Catches a double tap's second half, which would skip the page that just came. */}
      {hasJustTurned && <View collapsable={false} style={StyleSheet.absoluteFill} />}
    </Page>
  );
}
