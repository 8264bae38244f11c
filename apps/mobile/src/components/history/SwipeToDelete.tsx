import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Swipeable from 'react-native-gesture-handler/ReanimatedSwipeable';
import { AppText, Icon, layout } from '@/components/ui';
import { corner, themedStyles } from '@/theme';

/** How far a swipe must go to delete. A shorter one slides back. */
const DELETING_SWIPE = 96;

/** The row is deleted when its spring comes to rest, which the default one is slow to do. */
const QUICK_SPRING = { mass: 0.5 };

interface SwipeToDeleteProps {
  onDelete: () => void;
  /** Told of a swipe, because with a mouse the end of one also counts as a press. */
  children: (isSwiping: boolean) => ReactNode;
}

function DeleteSign(): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <View aria-hidden style={styles.behind}>
      <View style={[layout.center, styles.sign]}>
        <Icon name="trash-can-outline" color="onDanger" size={22} />
        <AppText size="small" strong color="onDanger">
          {t('history.delete')}
        </AppText>
      </View>
    </View>
  );
}

export function SwipeToDelete({ onDelete, children }: SwipeToDeleteProps): ReactNode {
  const [isSwiping, setIsSwiping] = useState(false);
  return (
    <Swipeable
      rightThreshold={DELETING_SWIPE}
      animationOptions={QUICK_SPRING}
      renderRightActions={() => <DeleteSign />}
      onSwipeableOpenStartDrag={() => setIsSwiping(true)}
      onSwipeableClose={() => setIsSwiping(false)}
      onSwipeableOpen={onDelete}
      containerStyle={useStyles().frame}
    >
      {children(isSwiping)}
    </Swipeable>
  );
}

const useStyles = themedStyles((palette) => ({
  frame: { borderRadius: corner.panel },
  behind: {
    flex: 1,
    alignItems: 'flex-end',
    justifyContent: 'center',
    backgroundColor: palette.danger,
  },
  sign: { minWidth: DELETING_SWIPE },
}));
