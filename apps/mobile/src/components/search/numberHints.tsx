import { previewOrigin, readNumberInput } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { DeviceLabel } from '@/components/labels/DeviceLabel';
import { Note } from '@/components/ui';
import { useSettled } from '@/hooks/useSettled';
import { formatOrigin } from '@/i18n/formatNumber';

export function OriginHint({ text }: { text: string }): ReactNode {
  const { t } = useTranslation();
  const input = readNumberInput(text);
  const origin = input.kind === 'number' ? input : previewOrigin(text);
  if (!origin) return <Note text={t('search.number.hint')} />;
  return <Note icon="map-marker-outline" text={formatOrigin(t, origin)} />;
}

export function TypedNumberLabel({ text }: { text: string }): ReactNode {
  const input = readNumberInput(text);
  const number = useSettled(input.kind === 'number' ? input.number : null);
  return <DeviceLabel look="inset" number={number} />;
}
