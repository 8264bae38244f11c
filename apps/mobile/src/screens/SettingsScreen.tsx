import { adapters } from 'donata-adapters';
import Constants from 'expo-constants';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LabelPanel } from '@/components/labels/LabelPanel';
import { LabelsBanner } from '@/components/labels/LabelsBanner';
import { MyReportsLink } from '@/components/myReports/MyReportsLink';
import { PlanPanel } from '@/components/plan/PlanPanel';
import { AboutLinks } from '@/components/settings/AboutLinks';
import { DeleteMyData } from '@/components/settings/DeleteMyData';
import { DisplayPanel } from '@/components/settings/DisplayPanel';
import { Caption, Page, PageScroll, SectionBar, TitleBar } from '@/components/ui';

export function SettingsScreen(): ReactNode {
  const { t } = useTranslation();
  return (
    <Page>
      <TitleBar title={t('settings.title')} />
      <PageScroll>
        <LabelsBanner switchOnly />
        <LabelPanel />
        <PlanPanel />
        <MyReportsLink />
        <DisplayPanel />
        <SectionBar title={t('settings.aboutSection')} />
        <AboutLinks />
        <DeleteMyData />
        <Caption centered>
          {t('settings.version', { version: Constants.expoConfig?.version })}
        </Caption>
        {adapters.SettingsSection && <adapters.SettingsSection />}
      </PageScroll>
    </Page>
  );
}
