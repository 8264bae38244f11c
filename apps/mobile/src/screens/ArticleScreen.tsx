import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Heading, Panel, ReadingPage } from '@/components/ui';
import type { ScreenProps } from '@/routes/types';

export function ArticleScreen({ route }: ScreenProps<'Article'>): ReactNode {
  const { t } = useTranslation();
  const { title, sections } = t(`articles.${route.params.name}`, { returnObjects: true });
  return (
    <ReadingPage title={title}>
      {sections.map(({ heading, body }) => (
        <Panel key={heading} gap="hair">
          <Heading level={2} size="body">
            {heading}
          </Heading>
          <AppText color="muted">{body}</AppText>
        </Panel>
      ))}
    </ReadingPage>
  );
}
