import type { ReactNode, Ref } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Column, Heading, Note, Pill, Row } from '@/components/ui';

interface FormFieldProps {
  label: string;
  isRequired?: boolean;
  problem?: string;
  children: ReactNode;
  ref: Ref<View>;
}

export function FormField({
  label,
  isRequired,
  problem,
  children,
  ref,
}: FormFieldProps): ReactNode {
  const { t } = useTranslation();
  return (
    <View ref={ref}>
      <Column gap="tight">
        <Row wrap>
          <Heading level={2} size="body">
            {label}
          </Heading>
          {isRequired && <Pill label={t('reports.form.required')} />}
        </Row>
        {children}
        {problem !== undefined && <Note kind="error" text={problem} />}
      </Column>
    </View>
  );
}
