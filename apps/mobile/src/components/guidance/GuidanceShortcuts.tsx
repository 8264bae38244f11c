import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Row, SectionBar, ShortcutChip, TextButton } from '@/components/ui';
import { TOPICS } from './topics';
import { useOpenTopic } from './useOpenTopic';
import { WhatToDo } from './WhatToDo';

/** The calls that a search helps with least. */
const SHORTCUTS = ['withheld', 'oneRing', 'international'] as const;

export function GuidanceShortcuts(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const openTopic = useOpenTopic();
  return (
    <>
      <WhatToDo />
      <SectionBar
        title={t('guidance.title')}
        action={
          <TextButton
            label={t('guidance.more')}
            onPress={() => navigation.navigate('GuidanceList')}
          />
        }
      />
      <Row wrap>
        {SHORTCUTS.map((topic) => (
          <ShortcutChip
            key={topic}
            icon={TOPICS[topic].icon}
            label={t(`guidance.topics.${topic}.title`)}
            onPress={() => openTopic(topic)}
          />
        ))}
      </Row>
    </>
  );
}
