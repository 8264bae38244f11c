import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import {
  AppText,
  Column,
  Heading,
  IconTile,
  layout,
  Panel,
  Row,
  RowGroup,
  SectionBar,
  StillRow,
  useIsCramped,
  type Glyph,
} from '@/components/ui';
import { corner, space, themedStyles } from '@/theme';

interface KeyMessageProps {
  icon: Glyph;
  headline: string;
  lead: string;
}

/** The one thing to take away, for a reader who gets no further. */
export function KeyMessage({ icon, headline, lead }: KeyMessageProps): ReactNode {
  return (
    <Panel look="hero">
      <Row gap="snug">
        {!useIsCramped() && <IconTile name={icon} color="onHero" ground="heroInset" />}
        <Heading level={2} color="onHero">
          {headline}
        </Heading>
      </Row>
      <AppText color="onHeroMuted">{lead}</AppText>
    </Panel>
  );
}

/** A script's usual lines, as speech bubbles. */
export function CallerPhrases({ phrases }: { phrases: readonly string[] }): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <>
      <SectionBar title={t('guidance.phrases')} />
      <Column gap="tight" style={layout.start}>
        {phrases.map((phrase) => (
          <View key={phrase} style={styles.bubble}>
            <AppText>{t('guidance.quoted', { phrase })}</AppText>
          </View>
        ))}
      </Column>
    </>
  );
}

/** Advice that depends on what was handed over. */
export function Cases({ cases }: { cases: readonly { title: string; body: string }[] }): ReactNode {
  const { t } = useTranslation();
  return (
    <>
      <SectionBar title={t('guidance.cases')} />
      <RowGroup>
        {cases.map(({ title, body }) => (
          <StillRow key={title}>
            <Heading level={3}>{title}</Heading>
            <AppText>{body}</AppText>
          </StillRow>
        ))}
      </RowGroup>
    </>
  );
}

const useStyles = themedStyles((palette) => ({
  bubble: {
    maxWidth: '100%',
    paddingHorizontal: space.snug,
    paddingVertical: space.tight,
    borderRadius: corner.hero,
    borderBottomLeftRadius: space.hair,
    backgroundColor: palette.hairline,
  },
}));
