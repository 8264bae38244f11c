import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Caption, Column, Row, ToggleChip } from '@/components/ui';
import { togglePhrase } from './togglePhrase';

interface PhrasesProps {
  body: string;
  onChange: (body: string) => void;
}

/** Common sentences, harmless ones among them, so that a report needs no typing. */
export function Phrases({ body, onChange }: PhrasesProps): ReactNode {
  const { t } = useTranslation();
  const { title, stop, list } = t('reports.phrases', { returnObjects: true });
  return (
    <Column gap="tight">
      <Caption strong>{title}</Caption>
      <Row wrap role="group" aria-label={title}>
        {list.map((phrase) => (
          <ToggleChip
            key={phrase}
            label={phrase}
            isOn={body.includes(phrase)}
            onPress={() => onChange(togglePhrase(body, phrase, stop))}
          />
        ))}
      </Row>
    </Column>
  );
}
