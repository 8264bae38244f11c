import type { LabelFacts } from '@donata/domain';
import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { lookUpLabels, type FoundLabels } from '@/services/labels';
import { useLabelsDate } from '@/stores/labels';

/** What the device's labels say of these numbers. It sends nothing, and answers offline too. */
export function useDeviceLabels(numbers: readonly string[]): FoundLabels | null {
  const generatedAt = useLabelsDate();
  const { data } = useQuery({
    queryKey: ['deviceLabels', generatedAt, numbers],
    queryFn: () => lookUpLabels(numbers),
    enabled: numbers.length > 0,
    placeholderData: keepPreviousData,
  });
  return data ?? null;
}

export function useDeviceLabel(
  number: string | null,
): (LabelFacts & Pick<FoundLabels, 'generatedAt'>) | null {
  const found = useDeviceLabels(number === null ? [] : [number]);
  const facts = number === null ? undefined : found?.byNumber[number];
  return found && facts ? { ...facts, generatedAt: found.generatedAt } : null;
}
