import { adapters } from 'donata-adapters';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText, Column, Heading, Icon, layout, Panel, Row, useIsCramped } from '@/components/ui';
import { corner, space, themedStyles } from '@/theme';

const FREE_FOR_ALL = ['warnings', 'reports', 'labels', 'search'] as const;

function PlanColumn({ plan }: { plan: 'free' | 'plus' }): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  const isCramped = useIsCramped();
  const color = plan === 'plus' ? 'action' : 'text';
  const features = adapters.ads ? (['updates', 'ads'] as const) : (['updates'] as const);
  return (
    <View
      role="group"
      aria-label={t(`plan.compare.${plan}`)}
      style={[styles.plan, styles[plan], !isCramped && layout.fill]}
    >
      <Heading level={3} centered color={color}>
        {t(`plan.compare.${plan}`)}
      </Heading>
      {features.map((feature) => (
        <Column key={feature} accessible style={styles.feature}>
          <AppText size="small" color="muted" centered>
            {t(`plan.compare.${feature}.name`)}
          </AppText>
          <AppText size="title" strong centered color={color}>
            {t(`plan.compare.${feature}.${plan}`)}
          </AppText>
        </Column>
      ))}
    </View>
  );
}

/** Free and Plus side by side, over what both have in full. */
export function PlanComparison(): ReactNode {
  const { t } = useTranslation();
  const Pair = useIsCramped() ? Column : Row;
  return (
    <Panel gap="inset">
      <Pair gap="tight" style={layout.stretch}>
        <PlanColumn plan="free" />
        <PlanColumn plan="plus" />
      </Pair>
      <Column gap="hair">
        <Heading level={3}>{t('plan.freeForAll.title')}</Heading>
        {FREE_FOR_ALL.map((feature) => (
          <Row key={feature}>
            <Icon name="check" color="muted" />
            <AppText>{t(`plan.freeForAll.${feature}`)}</AppText>
          </Row>
        ))}
      </Column>
    </Panel>
  );
}

const useStyles = themedStyles((palette) => ({
  plan: { gap: space.tight, padding: space.snug, borderRadius: corner.panel, borderWidth: 1 },
  free: { borderColor: palette.hairline, backgroundColor: palette.page },
  plus: { borderColor: palette.action, backgroundColor: palette.actionTint },
  feature: { paddingTop: space.tight, borderTopWidth: 1, borderTopColor: palette.edge },
}));
