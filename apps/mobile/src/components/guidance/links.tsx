// The rows that lead to guidance, each for a `RowGroup`.
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow } from '@/components/ui';
import type { GuidanceTopic } from '@/routes/types';
import { TOPICS } from './topics';
import { useOpenTopic } from './useOpenTopic';

function TopicLink({ topic }: { topic: GuidanceTopic }): ReactNode {
  const { t } = useTranslation();
  const openTopic = useOpenTopic();
  return (
    <LinkRow
      icon={TOPICS[topic].icon}
      title={t(`guidance.topics.${topic}.title`)}
      caption={t(`guidance.topics.${topic}.summary`)}
      onPress={() => openTopic(topic)}
    />
  );
}

/** A list rather than a component, so that a `RowGroup` can draw its lines between them. */
export function topicLinks(topics: readonly GuidanceTopic[]): ReactNode[] {
  return topics.map((topic) => <TopicLink key={topic} topic={topic} />);
}

const PAGES = {
  GuidanceList: { icon: 'lightbulb-on-outline', title: 'title', caption: 'moreTopics' },
  Blocking: { icon: 'phone-cancel-outline', title: 'blocking.title', caption: 'blocking.summary' },
  Helplines: { icon: 'lifebuoy', title: 'helplines.title', caption: 'helplines.summary' },
} as const;

export function GuidanceLink({ to }: { to: keyof typeof PAGES }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { icon, title, caption } = PAGES[to];
  return (
    <LinkRow
      icon={icon}
      title={t(`guidance.${title}`)}
      caption={t(`guidance.${caption}`)}
      onPress={() => navigation.navigate(to)}
    />
  );
}
