import { tallyOf, type Tallies } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Caption, ChoiceTile, Heading, Note, Panel, RetryNote, SideBySide } from '@/components/ui';
import type { PostingAccess } from '@/queries/usePostingAccess';
import { useVote } from '@/queries/useVote';

const CHOICES = [
  { answered: true, label: 'reports.answered', icon: 'phone-in-talk-outline' },
  { answered: false, label: 'reports.unanswered', icon: 'phone-missed-outline' },
] as const;

function AccessNote({ access: { obstacle, retry } }: { access: PostingAccess }): ReactNode {
  const { t } = useTranslation();
  if (obstacle === null) return null;
  const text = t(`reports.access.${obstacle}`);
  if (obstacle === 'offline') return <Note text={text} />;
  return (
    <RetryNote kind={obstacle === 'failed' ? 'error' : 'status'} text={text} onRetry={retry} />
  );
}

interface VotePanelProps {
  number: string;
  publicTallies: Tallies;
  access: PostingAccess;
}

export function VotePanel({ number, publicTallies, access }: VotePanelProps): ReactNode {
  const { t } = useTranslation();
  const { choice, tallies, vote } = useVote(number, publicTallies, access.canPost);
  // Two zeros would read as an all-clear.
  const hasVotes = tallies.answeredVotes + tallies.unansweredVotes > 0;
  return (
    <Panel>
      <Heading level={2} size="body">
        {t('reports.vote.question')}
      </Heading>
      <SideBySide role="radiogroup" aria-label={t('reports.vote.question')}>
        {CHOICES.map(({ answered, label, icon }) => (
          <ChoiceTile
            key={label}
            icon={icon}
            label={t(label)}
            figure={hasVotes ? t('common.count', { count: tallies[tallyOf(answered)] }) : undefined}
            isChosen={choice === answered}
            disabled={!access.canPost}
            onPress={() => vote(answered)}
          />
        ))}
      </SideBySide>
      {!hasVotes && <Caption>{t('detail.noVotes')}</Caption>}
      <AccessNote access={access} />
    </Panel>
  );
}
