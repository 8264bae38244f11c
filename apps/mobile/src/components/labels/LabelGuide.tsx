import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { Note, NumberedSteps } from '@/components/ui';
import { formatLabel } from '@/i18n/formatNumber';
import { needsSetUp, useLabels } from '@/stores/labels';
import { CallScreenPicture, NotificationPicture } from './callPictures';

function stepsForThisPhone(): 'android' | 'ios' | 'iosBefore18' {
  if (Platform.OS === 'android') return 'android';
  return Platform.OS === 'ios' && parseInt(Platform.Version) < 18 ? 'iosBefore18' : 'ios';
}

/** What a label looks like on this phone, and how to turn labels on. */
export function LabelGuide(): ReactNode {
  const { t } = useTranslation();
  const showsSteps = needsSetUp(useLabels().switchStatus);
  const isAndroid = Platform.OS === 'android';
  const Picture = isAndroid ? NotificationPicture : CallScreenPicture;
  const label = formatLabel(t, {
    reportCount: 4,
    hasWarning: false,
    name: t('labels.guide.exampleName'),
  });
  return (
    <>
      <Picture caption={t('labels.guide.example')} display="03-0123-4567" label={label} />
      {showsSteps && (
        <NumberedSteps
          steps={t(`labels.guide.steps.${stepsForThisPhone()}`, { returnObjects: true })}
        />
      )}
      {showsSteps && isAndroid && <Note text={t('labels.guide.replacesOtherApp')} />}
      <Note text={t('labels.guide.contactsWin')} />
    </>
  );
}
