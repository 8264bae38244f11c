import { describeNumber, reportDraftSchema, type ReportDraft } from '@donata/domain';
import { zodResolver } from '@hookform/resolvers/zod';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { useForm, type FieldErrors } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { ScrollView } from 'react-native';
import { DiscardGuard } from '@/components/reportForm/DiscardGuard';
import {
  AnsweredField,
  BodyField,
  CallTimeField,
  PurposeField,
} from '@/components/reportForm/fields';
import { SubmitFooter } from '@/components/reportForm/SubmitFooter';
import { Column, IconButton, Page, PageScroll, TitleBar } from '@/components/ui';
import { joinFacts } from '@/i18n/formatNumber';
import { useSubmitReport } from '@/queries/useReportActions';
import type { ScreenProps } from '@/routes/types';

export function WriteReportScreen({ route, navigation }: ScreenProps<'WriteReport'>): ReactNode {
  const { t } = useTranslation();
  const { number, display } = describeNumber(route.params.number);
  const { mutate: post, isPending, isSuccess, error } = useSubmitReport();
  const { control, handleSubmit, formState } = useForm<ReportDraft>({
    resolver: zodResolver(reportDraftSchema),
    defaultValues: { number, purpose: undefined, answered: undefined, calledAt: null, body: '' },
    mode: 'onChange',
  });
  const isFocused = useIsFocused();
  const scroll = useRef<ScrollView>(null);
  const [isTyping, setIsTyping] = useState(false);

  useEffect(() => {
    if (isSuccess && isFocused) navigation.goBack();
  }, [isSuccess, isFocused, navigation]);

  function revealErrors({ purpose, answered }: FieldErrors<ReportDraft>): void {
    if (purpose ?? answered) scroll.current?.scrollTo({ y: 0 });
    else scroll.current?.scrollToEnd();
  }

  /** The body is the last field, so this holds it above a keyboard that has just opened. */
  function followTyping(): void {
    if (isTyping) scroll.current?.scrollToEnd();
  }

  return (
    <Page>
      <TitleBar
        title={t('reports.write')}
        caption={joinFacts(t, display, t('reports.form.noSignUp'))}
        action={
          <IconButton icon="close" label={t('common.close')} onPress={() => navigation.goBack()} />
        }
      />
      <PageScroll ref={scroll} onLayout={followTyping} onContentSizeChange={followTyping}>
        <Column gap="gutter">
          <PurposeField control={control} />
          <AnsweredField control={control} />
          <CallTimeField control={control} />
          <BodyField control={control} onFocusChange={setIsTyping} />
        </Column>
      </PageScroll>
      <SubmitFooter
        isSending={isPending}
        error={error}
        onSubmit={() => void handleSubmit((draft) => post(draft), revealErrors)()}
      />
      <DiscardGuard hasDraft={formState.isDirty && !isSuccess} isSending={isPending} />
    </Page>
  );
}
