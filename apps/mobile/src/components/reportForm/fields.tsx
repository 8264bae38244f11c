import { bodyLength, MAX_BODY_LENGTH, PURPOSES, type ReportDraft } from '@donata/domain';
import type { ReactNode } from 'react';
import { useController, type Control } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Caption, ChoiceChips, layout, Row, TextField, useIsCramped } from '@/components/ui';
import { space } from '@/theme';
import { CallTimePicker } from './CallTimePicker';
import { FormField } from './FormField';

interface FieldProps {
  control: Control<ReportDraft>;
}

export function PurposeField({ control }: FieldProps): ReactNode {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control, name: 'purpose' });
  const label = t('reports.form.purpose');
  const options = PURPOSES.map((value) => ({ value, label: t(`reports.purpose.${value}`) }));
  return (
    <FormField label={label} isRequired error={fieldState.error}>
      <ChoiceChips label={label} options={options} value={field.value} onChange={field.onChange} />
    </FormField>
  );
}

export function AnsweredField({ control }: FieldProps): ReactNode {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control, name: 'answered' });
  const label = t('reports.form.answered');
  const options = [
    { value: true, label: t('reports.answered') },
    { value: false, label: t('reports.unanswered') },
  ];
  return (
    <FormField label={label} isRequired error={fieldState.error}>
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

export function CallTimeField({ control }: FieldProps): ReactNode {
  const { t } = useTranslation();
  const { field } = useController({ control, name: 'calledAt' });
  const label = t('reports.form.calledAt');
  return (
    <FormField label={label}>
      <CallTimePicker label={label} value={field.value} onChange={field.onChange} />
    </FormField>
  );
}

export function BodyField({
  control,
  onFocusChange,
}: FieldProps & { onFocusChange: (isFocused: boolean) => void }): ReactNode {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control, name: 'body' });
  const isCramped = useIsCramped();
  const label = t('reports.form.body');
  const length = bodyLength(field.value);
  return (
    <FormField label={label} error={fieldState.error}>
      <TextField
        multiline
        label={label}
        placeholder={t('reports.form.bodyPlaceholder')}
        initialText={field.value}
        onChangeText={field.onChange}
        onFocus={() => onFocusChange(true)}
        onBlur={() => onFocusChange(false)}
        isInvalid={fieldState.invalid}
        style={styles.body}
      />
      <Row gap="snug" wrap={isCramped} spread style={layout.start}>
        <Caption style={!isCramped && layout.fill}>{t('reports.form.bodyHint')}</Caption>
        <Caption color={length > MAX_BODY_LENGTH ? 'danger' : 'muted'}>
          {length}/{MAX_BODY_LENGTH}
        </Caption>
      </Row>
    </FormField>
  );
}

const styles = StyleSheet.create({
  body: { height: 120, paddingTop: space.snug, textAlignVertical: 'top' },
});
