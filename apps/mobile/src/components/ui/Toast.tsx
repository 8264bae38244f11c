import type { ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { dismissToast, runToastAction, useToast, type ToastMessage } from '@/stores/toast';
import { corner, extent, space, themedStyles, useTextScale } from '@/theme';
import { Appear } from './Appear';
import { AppText } from './AppText';
import { Icon } from './Icon';
import { layout, useIsCramped } from './layout';
import { Tappable } from './Tappable';

function Toast({ text, isError, action }: ToastMessage): ReactNode {
  const styles = useStyles();
  const isCramped = useIsCramped();
  const isTight = isCramped || action !== undefined;
  const ink = isError ? 'onDanger' : 'onAction';
  useAnnouncement(text);
  return (
    <Appear style={styles.band}>
      <View style={[styles.card, isError && styles.errorCard, !isCramped && layout.row]}>
        <Pressable
          accessible={false}
          tabIndex={-1}
          onPress={dismissToast}
          style={[layout.row, styles.message]}
        >
          {!isTight && (
            <Icon name={isError ? 'alert-circle-outline' : 'check-circle-outline'} color={ink} />
          )}
          <AppText size={isTight ? 'small' : 'body'} color={ink}>
            {text}
          </AppText>
        </Pressable>
        {action && (
          <Tappable onPress={runToastAction} style={[layout.center, styles.action]}>
            <AppText size="small" strong>
              {action.label}
            </AppText>
          </Tappable>
        )}
      </View>
    </Appear>
  );
}

export type HeaderSide = 'left' | 'right';

const ROUND_BUTTON_ROOM = extent.control + space.tight;
/** At the usual text size. */
const TEXT_BUTTON_ROOM = 80;

interface ToastHostProps {
  /** The end of the header whose button a toast leaves uncovered, where there is room to. */
  keepsClear: HeaderSide | null;
  children: ReactNode;
}

/**
 * Wraps the screens. A toast lies over the header's title, and one too tall for that pushes the
 * screen down, so it never covers the content that it is about. A tap dismisses it.
 */
export function ToastHost({ keepsClear, children }: ToastHostProps): ReactNode {
  const styles = useStyles();
  const toast = useToast();
  const { top } = useSafeAreaInsets();
  const isCramped = useIsCramped();
  const clearance = {
    left: { paddingLeft: space.gutter + ROUND_BUTTON_ROOM },
    right: { paddingRight: space.gutter + TEXT_BUTTON_ROOM * useTextScale() },
  };
  return (
    <View style={styles.host}>
      <View
        role="status"
        style={[
          layout.column,
          styles.overHeader,
          keepsClear && !isCramped && clearance[keepsClear],
          toast && { paddingTop: top, marginBottom: -(top + extent.header) },
        ]}
      >
        {toast && <Toast key={toast.text} {...toast} />}
      </View>
      {children}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  host: { flex: 1, backgroundColor: palette.page },
  overHeader: { zIndex: 1, pointerEvents: 'box-none' },
  band: {
    minHeight: extent.header,
    justifyContent: 'center',
    paddingTop: space.tight,
    paddingBottom: space.hair,
    backgroundColor: palette.page,
  },
  card: {
    minHeight: extent.largeControl,
    paddingHorizontal: space.tight,
    paddingVertical: space.hair,
    borderRadius: corner.panel,
    backgroundColor: palette.action,
  },
  errorCard: { backgroundColor: palette.danger },
  message: {
    flexGrow: 1,
    flexShrink: 1,
    alignSelf: 'stretch',
    gap: space.tight,
    padding: space.hair,
  },
  action: {
    paddingHorizontal: space.snug,
    borderRadius: corner.button,
    backgroundColor: palette.panel,
  },
}));
