import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LabelGuide } from '@/components/labels/LabelGuide';
import { LabelGuideActions } from '@/components/labels/LabelGuideActions';
import { ActionLayout, BackBar, Page } from '@/components/ui';
import type { ScreenProps } from '@/routes/types';

export function LabelGuideScreen({ navigation }: ScreenProps<'LabelGuide'>): ReactNode {
  const { t } = useTranslation();
  return (
    <Page>
      <BackBar title={t('labels.title')} />
      <ActionLayout actions={<LabelGuideActions onDone={() => navigation.goBack()} />}>
        <LabelGuide />
      </ActionLayout>
    </Page>
  );
}
