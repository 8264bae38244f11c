import type { ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { dismissToast, useToast, type ToastMessage } from '@/stores/toast';
import { corner, extent, space, themedStyles } from '@/theme';
import { Appear } from './Appear';
import { AppText } from './AppText';
import { Icon } from './Icon';
import { layout, useIsCramped } from './layout';
import { Tappable } from './Tappable';

function ToastCard({ text, isError, action }: ToastMessage): ReactNode {
  const styles = useStyles();
  const isCramped = useIsCramped();
  return (
    <Appear style={[styles.card, !isCramped && layout.row]}>
      <Pressable
        accessible={false}
        tabIndex={-1}
        onPress={dismissToast}
        style={[layout.row, styles.message]}
      >
        {!isCramped && (
          <Icon name={isError ? 'alert-circle-outline' : 'check-circle-outline'} color="page" />
        )}
        <AppText size={isCramped ? 'small' : 'body'} color="page">
          {text}
        </AppText>
      </Pressable>
      {action && (
        <Tappable
          onPress={() => {
            dismissToast();
            action.onPress();
          }}
          style={[layout.center, styles.action]}
        >
          <AppText size="small" strong color="action">
            {action.label}
          </AppText>
        </Tappable>
      )}
    </Appear>
  );
}

/**
 * Goes above the screens. A toast lies over the header's title, and one too tall for that pushes
 * the screen down, so it never covers the content that it is about. A tap dismisses it.
 */
export function Toast({ isBesideBack }: { isBesideBack: boolean }): ReactNode {
  const toast = useToast();
  const { top } = useSafeAreaInsets();
  const isCramped = useIsCramped();
  useAnnouncement(toast?.text ?? null);
  return (
    <View
      role="status"
      style={[
        layout.column,
        place.overHeader,
        isBesideBack && !isCramped && place.besideBack,
        toast && { paddingTop: top, marginBottom: -(top + extent.header) },
      ]}
    >
      {toast && <ToastCard key={toast.text} {...toast} />}
    </View>
  );
}

const place = StyleSheet.create({
  overHeader: { zIndex: 1, paddingHorizontal: space.snug, pointerEvents: 'box-none' },
  besideBack: { paddingLeft: space.gutter + extent.control + space.tight },
});

const useStyles = themedStyles((palette) => ({
  card: {
    minHeight: extent.header - space.snug,
    marginTop: space.tight,
    marginBottom: space.hair,
    padding: space.tight,
    gap: space.hair,
    borderRadius: corner.panel,
    backgroundColor: palette.text,
  },
  message: {
    flexGrow: 1,
    flexShrink: 1,
    alignSelf: 'stretch',
    gap: space.tight,
    paddingHorizontal: space.hair,
  },
  action: {
    paddingHorizontal: space.snug,
    borderRadius: corner.button,
    backgroundColor: palette.actionTint,
  },
}));
