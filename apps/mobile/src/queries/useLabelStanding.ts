import { HOUR_MS, labelStanding, type LabelFigures, type LabelStanding } from '@donata/domain';
import { useQuery } from '@tanstack/react-query';
import { readLabelFigures } from '@/services/labels';
import { useLabelsDate } from '@/stores/labels';

/**
 * How the device's labels compare with the newest. `standing` is null if it has none, and `figures`
 * until the server has sent them. Without those, the standing gives only the labels' date.
 */
export function useLabelStanding(): {
  standing: LabelStanding | null;
  figures: LabelFigures | null;
} {
  const generatedAt = useLabelsDate();
  const { data: figures = null } = useQuery({
    queryKey: ['labelFigures', generatedAt],
    queryFn: readLabelFigures,
    staleTime: HOUR_MS,
  });
  if (generatedAt === null) return { standing: null, figures };
  const dateOnly = { asOf: generatedAt, addedSince: null, lastUpdate: null };
  return { standing: figures ? labelStanding(figures, generatedAt) : dateOnly, figures };
}
