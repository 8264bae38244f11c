import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, RowGroup } from '@/components/ui';
import type { GuidanceTopic } from '@/routes/types';
import { HELPLINES } from './Helplines';
import { TOPIC_ICONS } from './topics';

/** Leads to the given topics, and always to the helplines. */
export function GuidanceLinks({ topics }: { topics: GuidanceTopic[] }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const mainHelplines = HELPLINES.slice(0, 2).map(
    ({ id, digits }) => `${t(`guidance.helplines.${id}.name`)} ${digits}`,
  );
  return (
    <RowGroup>
      {topics.map((topic) => (
        <LinkRow
          key={topic}
          icon={TOPIC_ICONS[topic]}
          title={t(`guidance.topics.${topic}.title`)}
          caption={t(`guidance.topics.${topic}.summary`)}
          onPress={() => navigation.navigate('Guidance', { topic })}
        />
      ))}
      <LinkRow
        icon="lifebuoy"
        title={t('guidance.helplines.title')}
        caption={mainHelplines.join('\n')}
        onPress={() => navigation.navigate('Helplines')}
      />
    </RowGroup>
  );
}
