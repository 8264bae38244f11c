import { describeNumber } from '@donata/domain';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LeaveGuard } from '@/components/reportForm/LeaveGuard';
import { ReportForm } from '@/components/reportForm/ReportForm';
import { IconButton, Page, TitleBar } from '@/components/ui';
import { joinFacts } from '@/i18n/formatNumber';
import type { ScreenProps } from '@/routes/types';
import { findDraft, showInForm, useDrafts } from '@/stores/drafts';

/** Shows a draft, and closes when that is gone: saved by the server, or discarded. */
export function WriteReportScreen({ route, navigation }: ScreenProps<'WriteReport'>): ReactNode {
  const { t } = useTranslation();
  const { draftId } = route.params;
  const isFocused = useIsFocused();
  const stored = useDrafts(() => findDraft(draftId));
  const isGone = stored === undefined;
  // The last version stays on the screen while that slides away.
  const [draft, setDraft] = useState(stored);
  if (stored && stored !== draft) setDraft(stored);

  useEffect(() => showInForm(draftId), [draftId]);
  useEffect(() => {
    if (isGone && isFocused) navigation.goBack();
  }, [isGone, isFocused, navigation]);

  if (!draft) return null;
  const { display } = describeNumber(draft.fields.number);
  return (
    <Page>
      <TitleBar
        title={t(draft.original ? 'reports.form.rewordTitle' : 'reports.write')}
        caption={joinFacts(t, display, draft.original ? null : t('reports.form.noSignUp'))}
        action={
          <IconButton icon="close" label={t('common.close')} onPress={() => navigation.goBack()} />
        }
      />
      <ReportForm key={draft.id} draft={draft} />
      <LeaveGuard draft={stored} />
    </Page>
  );
}
