import { tallyOf, type Tallies } from '@donata/domain';
import { selectionAsync } from 'expo-haptics';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { WriteStatus } from '@/components/app/WriteStatus';
import { Caption, ChoiceTile, Heading, Note, Panel, SideBySide } from '@/components/ui';
import { formatReset } from '@/i18n/formatPosting';
import type { PostingAccess } from '@/queries/usePostingAccess';
import { useVote } from '@/queries/useVote';
import { useNow } from '@/stores/clock';
import { useKnownLimits } from '@/stores/limits';
import { castVote } from '@/writes/castVote';

const CHOICES = [
  { answered: true, label: 'votes.answered', icon: 'phone-in-talk-outline' },
  { answered: false, label: 'votes.unanswered', icon: 'phone-missed-outline' },
] as const;

function LimitReached({ resetsAt }: { resetsAt: number }): ReactNode {
  const { t } = useTranslation();
  const sentences = { first: t('votes.limitReached'), second: formatReset(t, resetsAt, useNow()) };
  return <Note icon="clock-outline" text={t('common.twoSentences', sentences)} />;
}

interface VotePanelProps {
  number: string;
  publicTallies: Tallies;
  access: PostingAccess;
}

export function VotePanel({ number, publicTallies, access }: VotePanelProps): ReactNode {
  const { t } = useTranslation();
  const { choice, tallies, pending } = useVote(number, publicTallies, access.canPost);
  const { today } = useKnownLimits();
  const isSpent = today?.votesLeft === 0;
  // Two zeros would read as an all-clear.
  const hasVotes = tallies.answeredVotes + tallies.unansweredVotes > 0;

  function vote(answered: boolean): void {
    // A device with nothing to vibrate votes all the same.
    selectionAsync().catch(() => null);
    void castVote(number, answered, publicTallies);
  }

  return (
    <Panel>
      <Heading level={2} size="body">
        {t('votes.question')}
      </Heading>
      <SideBySide role="radiogroup" aria-label={t('votes.question')}>
        {CHOICES.map(({ answered, label, icon }) => (
          <ChoiceTile
            key={label}
            icon={icon}
            label={t(label)}
            figure={hasVotes ? t('common.count', { count: tallies[tallyOf(answered)] }) : undefined}
            isChosen={choice === answered}
            disabled={!access.canPost || isSpent}
            onPress={() => vote(answered)}
          />
        ))}
      </SideBySide>
      {!hasVotes && !pending && <Caption>{t('votes.none')}</Caption>}
      {pending && pending.stage !== 'sending' && <WriteStatus pending={pending} />}
      {isSpent && access.canPost && <LimitReached resetsAt={today.resetsAt} />}
    </Panel>
  );
}
