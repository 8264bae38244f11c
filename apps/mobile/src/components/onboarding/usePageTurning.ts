import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { BackHandler, Platform } from 'react-native';
import { useSettled } from '@/hooks/useSettled';
import { DOUBLE_TAP_MS } from '@/theme';

interface PageTurning {
  /** From 1. */
  page: number;
  hasJustTurned: boolean;
  next: () => void;
  back: () => void;
}

/** Android's back button turns back too. */
export function usePageTurning(): PageTurning {
  const [page, setPage] = useState(1);

  useFocusEffect(
    useCallback(() => {
      if (Platform.OS !== 'android' || page === 1) return;
      const listener = BackHandler.addEventListener('hardwareBackPress', () => {
        setPage(page - 1);
        return true;
      });
      return () => listener.remove();
    }, [page]),
  );

  return {
    page,
    hasJustTurned: useSettled(page, DOUBLE_TAP_MS) !== page,
    next: () => setPage(page + 1),
    back: () => setPage(page - 1),
  };
}
