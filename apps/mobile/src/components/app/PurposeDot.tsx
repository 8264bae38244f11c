import type { Purpose } from '@donata/domain';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { corner, usePalette } from '@/theme';

/** A purpose's colour in the charts. Its name always stands beside it. */
export function PurposeDot({ purpose }: { purpose: Purpose }): ReactNode {
  return <View style={[styles.dot, { backgroundColor: usePalette().purposes[purpose] }]} />;
}

const styles = StyleSheet.create({
  dot: { width: 12, height: 12, borderRadius: corner.round },
});
