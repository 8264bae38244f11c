import { adapters } from 'donata-adapters';
import type { ReactNode } from 'react';
import { usePlan } from '@/stores/plan';

export function AdBanner(): ReactNode {
  const { ads } = adapters;
  return usePlan().showsAds && ads && <ads.Banner />;
}
