import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { extent, space } from '@/theme';
import { Appear } from './Appear';
import { Caption, Heading } from './AppText';
import { IconButton } from './buttons';
import { Column, layout, Row, useIsCramped } from './layout';

interface BarProps {
  title: string;
  action?: ReactNode;
}

/** Heads a tab or a modal. Where room is short, the title alone is kept. */
export function TitleBar({
  title,
  caption,
  emblem,
  action,
}: BarProps & { caption?: string; emblem?: ReactNode }): ReactNode {
  const isCramped = useIsCramped();
  return (
    <Row gap="snug" style={[layout.column, styles.bar]}>
      {emblem}
      <Column fill>
        <Heading level={1} size={isCramped ? 'body' : 'title'}>
          {title}
        </Heading>
        {caption && !isCramped ? <Caption>{caption}</Caption> : null}
      </Column>
      {action}
    </Row>
  );
}

interface BackBarProps extends BarProps {
  /** Fades in for the title, once what it names has scrolled out of view. */
  scrolledTitle?: string | null;
}

/** Heads a screen that was pushed onto another. */
export function BackBar({ title, scrolledTitle, action }: BackBarProps): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const Frame = scrolledTitle ? Appear : View;
  return (
    <Row gap="snug" style={[layout.column, styles.bar]}>
      <IconButton icon="arrow-left" label={t('common.back')} onPress={() => navigation.goBack()} />
      <Frame style={layout.fill}>
        <Heading level={1} size={useIsCramped() ? 'small' : 'heading'}>
          {scrolledTitle ?? title}
        </Heading>
      </Frame>
      {action}
    </Row>
  );
}

export function SectionBar({ title, action }: BarProps): ReactNode {
  return (
    <Row wrap spread lineGap="none" style={styles.section}>
      <Heading level={2}>{title}</Heading>
      {action}
    </Row>
  );
}

const styles = StyleSheet.create({
  bar: { minHeight: extent.header, paddingTop: space.inset, paddingBottom: space.snug },
  section: {
    minHeight: extent.target,
    alignContent: 'center',
    marginBottom: -space.hair,
  },
});
