import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
import Animated from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { corner, extent, space, themedStyles } from '@/theme';
import { Heading } from './AppText';
import { ActionButton } from './buttons';
import { layout, useIsCramped } from './layout';
import { useSheetMotion } from './useSheetMotion';

/** A business's name can be a title, and must leave room for the content. */
const MAX_TITLE_LINES = 4;

interface SheetProps {
  title: string;
  /** Must stop rendering the sheet, which has slid away by then. */
  onClose: () => void;
  closeLabel?: string;
  /** Its action is running and cannot be called back, so nothing dismisses the sheet. */
  busy?: boolean;
  children: ReactNode;
}

/** The title and the closing button stay in view, whatever lies between them. */
function SheetFrame({
  title,
  onClose,
  closeLabel,
  busy = false,
  isTall,
  children,
}: SheetProps & { isTall?: boolean }): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const titleSize = useIsCramped() ? 'small' : 'heading';
  const { sheetStyle, scrimStyle, pull, dismiss } = useSheetMotion(onClose, busy);
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      onRequestClose={dismiss}
    >
      {/* On Android a modal is a window of its own, outside the app's gesture root. */}
      <GestureHandlerRootView style={[styles.window, { paddingTop: insets.top + space.wide }]}>
        <Animated.View style={[StyleSheet.absoluteFill, styles.scrim, scrimStyle]}>
          <Pressable
            aria-hidden
            focusable={false}
            tabIndex={-1}
            onPress={dismiss}
            style={layout.fill}
          />
        </Animated.View>
        <Animated.View
          onAccessibilityEscape={dismiss}
          style={[
            styles.sheet,
            isTall && layout.fill,
            { paddingBottom: insets.bottom },
            sheetStyle,
          ]}
        >
          <GestureDetector gesture={pull}>
            <View collapsable={false} style={styles.head}>
              <View style={styles.grip} />
              <Heading level={2} size={titleSize} numberOfLines={MAX_TITLE_LINES}>
                {title}
              </Heading>
            </View>
          </GestureDetector>
          {children}
          <View style={styles.foot}>
            <ActionButton
              look="tinted"
              label={closeLabel ?? t('common.cancel')}
              disabled={busy}
              onPress={dismiss}
            />
          </View>
        </Animated.View>
      </GestureHandlerRootView>
    </Modal>
  );
}

/** A question or a menu over the bottom of the screen. It is open for as long as it is rendered. */
export function Sheet({ children, ...frame }: SheetProps): ReactNode {
  const styles = useStyles();
  return (
    <SheetFrame {...frame}>
      <ScrollView tabIndex={0} alwaysBounceVertical={false} contentContainerStyle={styles.content}>
        {children}
      </ScrollView>
    </SheetFrame>
  );
}

/** A sheet of full height, for a list that does its own scrolling and has its own gutters. */
export function ListSheet({ children, ...frame }: SheetProps): ReactNode {
  const { t } = useTranslation();
  return (
    <SheetFrame isTall closeLabel={t('common.close')} {...frame}>
      <View style={layout.fill}>{children}</View>
    </SheetFrame>
  );
}

const useStyles = themedStyles((palette) => ({
  window: { flex: 1, alignItems: 'center', justifyContent: 'flex-end', overflow: 'hidden' },
  scrim: { backgroundColor: palette.scrim },
  sheet: {
    flexShrink: 1,
    width: '100%',
    maxWidth: extent.column,
    borderTopLeftRadius: corner.hero,
    borderTopRightRadius: corner.hero,
    backgroundColor: palette.panel,
  },
  head: { gap: space.snug, paddingVertical: space.snug, paddingHorizontal: space.gutter },
  grip: {
    alignSelf: 'center',
    width: space.wide,
    height: space.hair,
    borderRadius: corner.round,
    backgroundColor: palette.edge,
  },
  content: { gap: space.snug, paddingHorizontal: space.gutter },
  foot: { padding: space.gutter, paddingTop: space.snug },
}));
