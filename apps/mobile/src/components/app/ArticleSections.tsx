import type { ReactNode } from 'react';
import { AppText, Heading, Panel } from '@/components/ui';

interface ArticleSectionsProps {
  sections: readonly { heading: string; body: string }[];
  level: 2 | 3;
}

export function ArticleSections({ sections, level }: ArticleSectionsProps): ReactNode {
  return sections.map(({ heading, body }) => (
    <Panel key={heading} gap="hair">
      <Heading level={level} size="body">
        {heading}
      </Heading>
      <AppText color="muted">{body}</AppText>
    </Panel>
  ));
}
