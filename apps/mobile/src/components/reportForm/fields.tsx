import { PURPOSES, type CallTimeProblem, type ReportDraft } from '@donata/domain';
import type { ReactNode, Ref } from 'react';
import { useController, type Control } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { View } from 'react-native';
import { ChoiceChips } from '@/components/ui';
import { CallTimePicker } from './CallTimePicker';
import { FormField } from './FormField';

export interface FieldProps {
  control: Control<ReportDraft>;
  /** The part to scroll to. */
  ref: Ref<View>;
}

export function PurposeField({ control, ref }: FieldProps): ReactNode {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control, name: 'purpose' });
  const label = t('reports.form.purpose');
  const options = PURPOSES.map((value) => ({ value, label: t(`reports.purpose.${value}`) }));
  const problem = fieldState.error && t('reports.form.problem.purpose_required');
  return (
    <FormField ref={ref} label={label} isRequired problem={problem}>
      <ChoiceChips label={label} options={options} value={field.value} onChange={field.onChange} />
    </FormField>
  );
}

export function AnsweredField({ control, ref }: FieldProps): ReactNode {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control, name: 'answered' });
  const label = t('reports.form.answered');
  const options = [
    { value: true, label: t('reports.answered') },
    { value: false, label: t('reports.unanswered') },
  ];
  const problem = fieldState.error && t('reports.form.problem.answered_required');
  return (
    <FormField ref={ref} label={label} isRequired problem={problem}>
      <ChoiceChips
        fill
        label={label}
        options={options}
        value={field.value}
        onChange={field.onChange}
      />
    </FormField>
  );
}

export function CallTimeField({
  control,
  ref,
  problem,
}: FieldProps & { problem: CallTimeProblem | undefined }): ReactNode {
  const { t } = useTranslation();
  const { field } = useController({ control, name: 'calledAt' });
  const label = t('reports.form.calledAt');
  return (
    <FormField ref={ref} label={label} problem={problem && t(`reports.refusal.${problem}`)}>
      <CallTimePicker label={label} value={field.value} onChange={field.onChange} />
    </FormField>
  );
}
