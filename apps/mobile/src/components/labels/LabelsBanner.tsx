import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Column, Icon, layout, Tappable } from '@/components/ui';
import { needsSetUp, useLabels } from '@/stores/labels';
import { corner, space, themedStyles } from '@/theme';

/** Shows while no call would get a label: the switch is off, or the labels failed to arrive. */
export function LabelsBanner({ switchOnly = false }: { switchOnly?: boolean }): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const { switchStatus, showsOnCalls, problem } = useLabels();
  const isOff = needsSetUp(switchStatus);
  const hasFailed = !switchOnly && switchStatus === 'on' && !showsOnCalls && problem !== null;
  if (!isOff && !hasFailed) return null;
  return (
    <Tappable onPress={() => navigation.navigate('LabelGuide')} style={[layout.row, styles.banner]}>
      <Icon name="tag-off-outline" color="action" size={24} />
      <Column fill>
        <AppText size="small" strong>
          {t(`labels.banner.${isOff ? switchStatus : 'failed'}`)}
        </AppText>
        <AppText size="small" color="action">
          {t(`labels.banner.${isOff ? 'action' : 'failedAction'}`)}
        </AppText>
      </Column>
      <Icon name="chevron-right" color="action" size={22} />
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  banner: {
    gap: space.snug,
    paddingHorizontal: space.inset,
    paddingVertical: space.tight,
    borderRadius: corner.panel,
    backgroundColor: palette.actionTint,
  },
}));
