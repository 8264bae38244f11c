import { describeNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Column, IconButton, layout, PageBlock, Panel } from '@/components/ui';
import { useOpenNumber } from '@/routes/useOpenNumber';
import { space } from '@/theme';
import { HistoryRow } from './HistoryRow';
import { SwipeToDelete } from './SwipeToDelete';
import type { HistoryDeletion } from './useHistoryDeletion';
import type { HistoryItem } from './useHistoryItems';

interface DeletableHistoryRowProps {
  item: HistoryItem;
  deletion: HistoryDeletion;
}

export function DeletableHistoryRow({ item, deletion }: DeletableHistoryRowProps): ReactNode {
  const { t } = useTranslation();
  const openNumber = useOpenNumber();
  const { number, display } = describeNumber(item.number);
  const remove = (): void => deletion.remove(number);
  return (
    <PageBlock>
      {/* The list recycles rows, and the key keeps the next number from inheriting a swiped one. */}
      <SwipeToDelete key={number} onDelete={remove}>
        {(isSwiping) => (
          <Panel gap="none" style={[layout.row, styles.row]}>
            <Column fill>
              <HistoryRow
                item={item}
                onPress={() => {
                  if (!isSwiping) openNumber(number);
                }}
              />
            </Column>
            <IconButton
              bare
              icon="trash-can-outline"
              label={t('history.deleteNumber', { number: display })}
              disabled={deletion.isPaused || isSwiping}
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
