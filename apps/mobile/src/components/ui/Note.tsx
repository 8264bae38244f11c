import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, View } from 'react-native';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { usePalette, useTextSize } from '@/theme';
import { AppText, Caption } from './AppText';
import { TextButton } from './buttons';
import { Icon, type Glyph } from './Icon';
import { Column, layout, Row, useIsCramped } from './layout';

const KINDS = {
  /** Always there, so it is not announced. */
  hint: { icon: 'information-outline', color: 'muted', role: undefined },
  status: { icon: 'information-outline', color: 'muted', role: 'status' },
  done: { icon: 'check-circle-outline', color: 'action', role: 'status' },
  error: { icon: 'alert-circle-outline', color: 'danger', role: 'alert' },
} as const;

interface NoteProps {
  text: string;
  kind?: keyof typeof KINDS;
  icon?: Glyph;
}

/** One line of help, news or trouble, beside the thing that it is about. */
export function Note({ text, kind = 'hint', icon = KINDS[kind].icon }: NoteProps): ReactNode {
  const { color, role } = KINDS[kind];
  const { lineHeight } = useTextSize('small');
  useAnnouncement(role ? text : null);
  return (
    <Row role={role} style={layout.start}>
      <View style={[layout.center, { height: lineHeight }]}>
        <Icon name={icon} size={18} color={color} />
      </View>
      <AppText size="small" color={color}>
        {text}
      </AppText>
    </Row>
  );
}

/** Says what is under way. */
export function BusyNote({ text }: { text: string }): ReactNode {
  useAnnouncement(text);
  return (
    <Row role="status">
      <ActivityIndicator aria-hidden color={usePalette().action} />
      <Caption>{text}</Caption>
    </Row>
  );
}

export function RetryNote({ onRetry, ...note }: NoteProps & { onRetry: () => void }): ReactNode {
  const { t } = useTranslation();
  const isCramped = useIsCramped();
  return (
    <Row wrap={isCramped}>
      <Column fill={!isCramped}>
        <Note {...note} />
      </Column>
      <TextButton icon="refresh" label={t('common.retry')} onPress={onRetry} />
    </Row>
  );
}
