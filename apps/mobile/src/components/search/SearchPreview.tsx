import { previewOrigin } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { LINE_TYPE_ICONS } from '@/components/app/lineTypeIcons';
import { AppText, Caption, Column, Icon, Note, Row } from '@/components/ui';
import { formatOrigin } from '@/i18n/formatNumber';
import type { SearchAnswer, SearchMode } from './answerSearch';

interface SearchPreviewProps {
  mode: SearchMode;
  text: string;
  /** What submitting the text would give. */
  expected: SearchAnswer;
}

/** Says under the field what its text will open, as far as that is known yet. */
export function SearchPreview({ mode, text, expected }: SearchPreviewProps): ReactNode {
  const { t } = useTranslation();
  switch (expected.kind) {
    case 'number':
      return (
        <Row>
          <Icon name={LINE_TYPE_ICONS[expected.lineType]} size={18} color="muted" />
          <Column style={styles.number}>
            <AppText size="small" strong>
              {expected.display}
            </AppText>
            <Caption>{formatOrigin(t, expected)}</Caption>
          </Column>
        </Row>
      );
    case 'choice': {
      const count = expected.numbers.length;
      return <Note icon="format-list-bulleted" text={t('search.choice.preview', { count })} />;
    }
    case 'short_code':
      return <Note icon="phone-outline" text={t(`numbers.shortCodes.${expected.service}.name`)} />;
    default: {
      const origin = expected.kind === 'name' ? null : previewOrigin(text);
      if (!origin) return <Note text={t(`search.${mode}.hint`)} />;
      return <Note icon={LINE_TYPE_ICONS[origin.lineType]} text={formatOrigin(t, origin)} />;
    }
  }
}

const styles = StyleSheet.create({ number: { flexShrink: 1 } });
