import type { LeaderboardEntry } from '@cube-trainer/core/api';
import { FlashList } from '@shopify/flash-list';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { centeredColumn, space } from '@/theme';

import { EntryRow } from './EntryRow';

interface Props {
  entries: readonly LeaderboardEntry[];
  ownId: string;
  /** They stand above the rows and scroll with them. */
  children: ReactNode;
}

const STAY_AT_OFFSET = { disabled: true };

export function BoardPage({ entries, ownId, children }: Props): ReactNode {
  const { bottom } = useSafeAreaInsets();
  return (
    <FlashList
      data={entries}
      renderItem={({ item }) => (
        <View testID="top-time" style={styles.column}>
          <EntryRow entry={item} own={item.userId === ownId} />
        </View>
      )}
      ListHeaderComponent={<View style={[styles.column, styles.header]}>{children}</View>}
      maintainVisibleContentPosition={STAY_AT_OFFSET}
      contentContainerStyle={{ paddingBottom: bottom + space.xl }}
    />
  );
}

const styles = StyleSheet.create({
  column: { ...centeredColumn, paddingHorizontal: space.gutter },
  header: { gap: space.md, paddingTop: space.md, paddingBottom: space.sm },
});
