import { cautionsFor, type Caution, type PhoneNumber, type PlaceKind } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useOpenTopic } from '@/components/guidance/useOpenTopic';
import { AppText, Column, Icon, Panel, Row, Tappable, useIsCramped } from '@/components/ui';
import type { GuidanceTopic } from '@/routes/types';
import { space } from '@/theme';

const TOPICS: Record<Caution, GuidanceTopic> = {
  listedPolice: 'police',
  likePolice: 'police',
  naviDial: 'service',
  tollFree0800: 'tollFree',
  international800: 'international',
};

/** Advice on numbers that are easily taken for something else. Each leads to its guidance. */
export function Cautions({
  caller,
  kind,
}: {
  caller: PhoneNumber;
  kind: PlaceKind | null;
}): ReactNode {
  const { t } = useTranslation();
  const openTopic = useOpenTopic();
  const isCramped = useIsCramped();
  return cautionsFor(caller.dialled, kind).map((caution) => (
    <Tappable key={caution} onPress={() => openTopic(TOPICS[caution])}>
      <Panel style={styles.panel}>
        <Row gap="hair">
          <Column fill gap="hair">
            <Row gap="hair">
              {!isCramped && <Icon name="lightbulb-on-outline" color="action" />}
              <AppText strong>{t(`detail.caution.${caution}.title`)}</AppText>
            </Row>
            <AppText size="small">{t(`detail.caution.${caution}.body`)}</AppText>
          </Column>
          <Icon name="chevron-right" color="muted" size={22} />
        </Row>
      </Panel>
    </Tappable>
  ));
}

const styles = StyleSheet.create({
  panel: { paddingVertical: space.snug, paddingRight: space.tight },
});
