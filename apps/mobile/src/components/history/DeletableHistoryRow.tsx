import { describeNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Column, IconButton, layout, PageBlock, Panel } from '@/components/ui';
import { useOpenNumber } from '@/routes/useOpenNumber';
import { forgetNumber, type HistoryEntry } from '@/stores/history';
import { space } from '@/theme';
import { HistoryRow } from './HistoryRow';
import { SwipeToDelete } from './SwipeToDelete';

export function DeletableHistoryRow({ entry }: { entry: HistoryEntry }): ReactNode {
  const { t } = useTranslation();
  const openNumber = useOpenNumber();
  const { number, display } = describeNumber(entry.number);
  const remove = (): void => forgetNumber(number);
  return (
    <PageBlock>
      {/* The list recycles rows, and the key keeps the next number from inheriting a swiped one. */}
      <SwipeToDelete key={number} onDelete={remove}>
        {(isSwiping) => (
          <Panel gap="none" style={[layout.row, styles.row]}>
            <Column fill>
              <HistoryRow
                entry={entry}
                onPress={() => {
                  if (!isSwiping) openNumber(number);
                }}
              />
            </Column>
            <IconButton
              bare
              icon="trash-can-outline"
              label={t('history.deleteNumber', { number: display })}
              onPress={remove}
            />
          </Panel>
        )}
      </SwipeToDelete>
    </PageBlock>
  );
}

const styles = StyleSheet.create({
  row: { paddingVertical: space.hair, paddingRight: space.hair },
});
