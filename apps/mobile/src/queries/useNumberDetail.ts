import { hasInformation, type NumberDetail } from '@donata/domain';
import { useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';
import { readNumberDetail, type LiveDetail } from '@/services/numbers';
import type { ReportCursor } from '@/services/reportPages';
import { readSavedDetail } from '@/services/savedDetails';
import { recordVisit, rememberDetail } from '@/stores/history';
import { numberKey, queryClient } from '@/stores/queryClient';
import { failureOf, type FailureKind } from '@/utils/failure';
import { useIsOnline } from './useIsOnline';

export type DetailView =
  | { state: 'loading'; detail?: never }
  | { state: 'failed'; detail?: never; failure: FailureKind }
  /** Only `fresh` is the server's present answer. The other two show an earlier one. */
  | { state: 'fresh' | 'refreshing'; detail: NumberDetail }
  | { state: 'offline'; detail: NumberDetail; failure: FailureKind };

export interface NumberLookup {
  view: DetailView;
  moreReports: ReportCursor | null;
  refresh: () => Promise<void>;
}

interface DetailQuery<Data> {
  queryKey: string[];
  queryFn: () => Promise<Data>;
  gcTime?: number;
}

/** Long enough for a copy that was read ahead to meet its screen. */
const READ_AHEAD_MS = 1000;

function savedQuery(number: string): DetailQuery<NumberDetail | null> {
  return {
    queryKey: ['saved', number],
    queryFn: () => readSavedDetail(number),
    gcTime: READ_AHEAD_MS,
  };
}

function liveQuery(number: string): DetailQuery<LiveDetail> {
  return {
    queryKey: numberKey(number, 'detail'),
    queryFn: async () => {
      const detail = await readNumberDetail(number);
      rememberDetail(number, detail);
      return detail;
    },
  };
}

/** Starts a Detail's reads before its screen exists. The screen joins them, and shows any failure. */
export function readAhead(number: string): void {
  void Promise.allSettled([
    queryClient.query(liveQuery(number)),
    queryClient.query(savedQuery(number)),
  ]);
}

export function refreshNumber(number: string): Promise<void> {
  return queryClient.invalidateQueries({ queryKey: numberKey(number) });
}

/** Shows the user's own change at once, and then reads the server's version of it. */
export function amendDetail(number: string, amend: (detail: LiveDetail) => LiveDetail): void {
  const amended = queryClient.setQueryData<LiveDetail>(
    numberKey(number, 'detail'),
    (detail) => detail && amend(detail),
  );
  if (amended) rememberDetail(number, amended);
  void refreshNumber(number);
}

/** Looks a number up and adds it to history. Each answer is keyed by its number, so none strays. */
export function useNumberDetail(number: string): NumberLookup {
  useEffect(() => recordVisit(number), [number]);

  const isOnline = useIsOnline();
  const saved = useQuery(savedQuery(number));
  const live = useQuery(liveQuery(number));

  function view(): DetailView {
    const detail = live.data ?? saved.data;
    const failure = failureOf(live);
    if (!detail) {
      return failure && !saved.isPending ? { state: 'failed', failure } : { state: 'loading' };
    }
    if (!isOnline) return { state: 'offline', detail, failure: 'offline' };
    if (failure) return { state: 'offline', detail, failure };
    if (live.isSuccess) return { state: 'fresh', detail };
    // An earlier "no information" must not pass for today's answer while that is on its way.
    return hasInformation(detail) ? { state: 'refreshing', detail } : { state: 'loading' };
  }

  return {
    view: view(),
    moreReports: live.data?.moreReports ?? null,
    refresh: () => refreshNumber(number),
  };
}
