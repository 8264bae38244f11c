import { reportDraftSchema, type ReportDraft } from '@donata/domain';
import { zodResolver } from '@hookform/resolvers/zod';
import { useEffect, type ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Keyboard, View } from 'react-native';
import { ActionButton } from '@/components/ui';
import { useIsOnline } from '@/queries/useIsOnline';
import { useLimits } from '@/queries/useLimits';
import { callTimeProblemOf, changeDraft, type Draft } from '@/stores/drafts';
import { usePendingWrite } from '@/stores/outbox';
import { submitDraft } from '@/writes/reportActions';
import { BodyField } from './BodyField';
import { AnsweredField, CallTimeField, PurposeField } from './fields';
import { FormFrame } from './FormFrame';
import { LimitNotice } from './LimitNotice';
import { stopOf } from './stopOf';
import { ConsentLink, SubmitStatus } from './SubmitNotes';
import { useFormScroll } from './useFormScroll';

export function ReportForm({ draft }: { draft: Draft }): ReactNode {
  const { t } = useTranslation();
  const { id, original, failure } = draft;
  const { control, handleSubmit, subscribe, getValues, setValue, formState } = useForm<ReportDraft>(
    {
      resolver: zodResolver(reportDraftSchema),
      defaultValues: draft.fields,
      mode: 'onChange',
    },
  );
  useEffect(
    () =>
      subscribe({ formState: { values: true }, callback: ({ values }) => changeDraft(id, values) }),
    [subscribe, id],
  );
  useEffect(() => {
    // Once an earlier version is saved, "now" has become the time at which that was.
    if (original && getValues('calledAt') === null) setValue('calledAt', original.calledAt);
  }, [original, getValues, setValue]);

  const limits = useLimits('always');
  const stop = stopOf(draft, limits);
  const isOnline = useIsOnline();
  const stage = usePendingWrite(draft.sentAs)?.stage;
  const callTimeProblem = callTimeProblemOf(failure);
  const hold = original?.hold ?? null;
  const scroll = useFormScroll({ startsAtBody: Boolean(hold?.match) });
  const { scrollProps, show, anchor } = scroll;

  useEffect(() => {
    if (stop) show('limit');
    else if (callTimeProblem) show('calledAt');
    else if (failure ?? (stage && stage !== 'sending')) show('status');
  }, [stop, callTimeProblem, failure, stage, show]);

  function submit(): void {
    Keyboard.dismiss();
    void handleSubmit(
      (content) => submitDraft(id, content),
      (errors) => show(errors.purpose ? 'purpose' : errors.answered ? 'answered' : 'body'),
    )();
  }

  return (
    <FormFrame
      scrollProps={scrollProps}
      statusRef={anchor('status')}
      status={<SubmitStatus draft={draft} isStopped={stop !== null} />}
      button={
        <ActionButton
          label={t(original ? 'reports.form.save' : 'reports.form.submit')}
          busy={formState.isSubmitting || stage === 'sending' || stage === 'checking'}
          disabled={!isOnline || stop !== null}
          onPress={submit}
        />
      }
      smallPrint={<ConsentLink />}
    >
      <View ref={anchor('limit')}>
        <LimitNotice draft={draft} stop={stop} today={limits.today} />
      </View>
      <PurposeField ref={anchor('purpose')} control={control} />
      <AnsweredField ref={anchor('answered')} control={control} />
      <CallTimeField ref={anchor('calledAt')} control={control} problem={callTimeProblem} />
      <BodyField control={control} hold={hold} scroll={scroll} />
    </FormFrame>
  );
}
