import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Note, NumberedSteps } from '@/components/ui';
import { needsSetUp, useLabels } from '@/stores/labels';
import { ExampleCall } from './callPictures';
import { labelSystem } from './labelSystem';
import { SettingPicture, type SystemSetting } from './SettingPicture';

const SETTING_OF_GUIDE = {
  ios: 'identification',
  iosBefore18: 'identification',
  android: 'role',
  androidNotifications: 'notifications',
} satisfies Record<string, SystemSetting>;

function Steps({ guide }: { guide: keyof typeof SETTING_OF_GUIDE }): ReactNode {
  const { t } = useTranslation();
  return (
    <>
      <SettingPicture setting={SETTING_OF_GUIDE[guide]} />
      <NumberedSteps steps={t(`labels.guide.steps.${guide}`, { returnObjects: true })} />
      {guide === 'android' && <Note text={t('labels.guide.replacesOtherApp')} />}
    </>
  );
}

/** How to turn labels on or, once there is nothing left to do, what one looks like. */
export function LabelGuide(): ReactNode {
  const { t } = useTranslation();
  const { switchStatus } = useLabels();
  const guide = switchStatus === 'notifications_off' ? 'androidNotifications' : labelSystem();
  return (
    <>
      {needsSetUp(switchStatus) ? <Steps guide={guide} /> : <ExampleCall />}
      <Note text={t('labels.guide.contactsWin')} />
    </>
  );
}
