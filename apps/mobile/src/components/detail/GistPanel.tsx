import {
  ageOf,
  isOld,
  MIN_REPORTS_FOR_CHARTS,
  type PurposeShare,
  type Report,
  type ReportGist,
} from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { PurposePill } from '@/components/reports/PurposePill';
import {
  AppText,
  Caption,
  Column,
  Heading,
  Icon,
  Note,
  Panel,
  Row,
  Tappable,
  useIsCramped,
} from '@/components/ui';
import { formatAge } from '@/i18n/formatDetail';
import { useReadableReports } from '@/queries/useReports';
import { useNow } from '@/stores/clock';
import { corner, space, themedStyles, usePalette, useTextScale } from '@/theme';
import { describeOneAuthor, describePurposes } from './gistWords';

interface GistProps {
  gist: ReportGist;
  /** Newest first. */
  reports: Report[];
  onReadReports: () => void;
}

interface ExcerptProps {
  heading: ReactNode;
  text: string | null;
  action: string;
  onPress: () => void;
}

/** A report's first words, which lead to the list. */
function Excerpt({ heading, text, action, onPress }: ExcerptProps): ReactNode {
  const lines = Math.max(2, Math.round(2 * useTextScale()));
  return (
    <Tappable onPress={onPress} style={useStyles().excerpt}>
      <Row>
        <Row fill wrap lineGap="none">
          {heading}
        </Row>
        <Row gap="hair">
          {!useIsCramped() && (
            <Caption strong color="action">
              {action}
            </Caption>
          )}
          <Icon name="arrow-down" size={18} color="action" />
        </Row>
      </Row>
      {text !== null && <AppText numberOfLines={lines}>{text.replace(/\s+/g, ' ')}</AppText>}
    </Tappable>
  );
}

function PurposeBar({ shares }: { shares: PurposeShare[] }): ReactNode {
  const { purposes } = usePalette();
  return (
    <View aria-hidden style={useStyles().bar}>
      {shares.map(({ purpose, count }) => (
        <View key={purpose} style={{ flex: count, backgroundColor: purposes[purpose] }} />
      ))}
    </View>
  );
}

function ManyReports({ gist, reports, onReadReports }: GistProps): ReactNode {
  const { t } = useTranslation();
  const now = useNow();
  const { headline, others } = describePurposes(t, gist);

  /** The newest words that there are. They carry their own date if a later report has none. */
  function newestWords(): string | null {
    const report = reports.find(({ body }) => body.trim() !== '');
    if (!report) return null;
    const { body, createdAt } = report;
    const age = formatAge(t, createdAt, now);
    return age === formatAge(t, gist.newestAt, now)
      ? body
      : t('detail.gist.earlier', { age, body });
  }

  return (
    <>
      <Column gap="hair">
        <Heading level={2}>{headline}</Heading>
        {gist.shares.length > 1 && <PurposeBar shares={gist.shares} />}
        {others !== null && <Caption>{others}</Caption>}
      </Column>
      <Excerpt
        heading={
          <Caption strong color="text">
            {t('detail.gist.newest', { age: formatAge(t, gist.newestAt, now) })}
          </Caption>
        }
        text={newestWords()}
        action={t('detail.gist.readAll')}
        onPress={onReadReports}
      />
    </>
  );
}

/** One or two reports make no pattern, so each is shown. */
function FewReports({ gist, reports, onReadReports }: GistProps): ReactNode {
  const { t } = useTranslation();
  const now = useNow();
  return (
    <>
      <Heading level={2}>{t('detail.gist.few', { count: gist.total })}</Heading>
      {reports.map(({ id, purpose, createdAt, body }) => (
        <Excerpt
          key={id}
          heading={
            <>
              <PurposePill purpose={purpose} />
              <Caption>{formatAge(t, createdAt, now)}</Caption>
            </>
          }
          text={body.trim() || null}
          action={t('detail.gist.read')}
          onPress={onReadReports}
        />
      ))}
    </>
  );
}

/** What people say that the calls were about, and how lately, in counts and dates. */
export function GistPanel({ gist, reports, onReadReports }: GistProps): ReactNode {
  const { t } = useTranslation();
  const { shown } = useReadableReports(reports);
  const Summary = gist.total < MIN_REPORTS_FOR_CHARTS ? FewReports : ManyReports;
  const oneAuthor = describeOneAuthor(t, gist);
  const areOld = isOld(ageOf(gist.newestAt, useNow()));
  return (
    <Panel gap="tight" style={useStyles().panel}>
      <Summary gist={gist} reports={shown} onReadReports={onReadReports} />
      {oneAuthor !== null && <Note icon="account-outline" text={oneAuthor} />}
      {areOld && <Note icon="history" text={t('detail.age.changesHands')} />}
    </Panel>
  );
}

const useStyles = themedStyles((palette) => ({
  panel: { paddingTop: space.snug },
  bar: {
    flexDirection: 'row',
    gap: 2,
    height: space.tight,
    borderRadius: corner.round,
    overflow: 'hidden',
  },
  excerpt: {
    gap: space.hair,
    justifyContent: 'center',
    paddingHorizontal: space.snug,
    paddingVertical: space.tight,
    borderRadius: corner.button,
    backgroundColor: palette.page,
  },
}));
