import type { Report } from '@donata/domain';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { readOwnReportIds } from '@/services/reports';
import { numberKey, queryClient } from '@/stores/queryClient';

export function markAsOwn({ number, id }: Report): void {
  queryClient.setQueryData<string[]>(numberKey(number, 'own'), (ids = []) => [id, ...ids]);
}

/** Which of a number's reports this install wrote. */
export function useOwnReportIds(number: string, enabled: boolean): UseQueryResult<string[]> {
  return useQuery({
    queryKey: numberKey(number, 'own'),
    queryFn: () => readOwnReportIds(number),
    enabled,
  });
}
