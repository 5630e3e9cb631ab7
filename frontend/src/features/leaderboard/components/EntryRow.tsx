import { formatAverage } from '@cube-trainer/core';
import type { LeaderboardEntry } from '@cube-trainer/core/api';
import { memo, type ReactNode } from 'react';
import { View } from 'react-native';

import { Text } from '@/components/ui';
import { radius, size, space, themedStyles, useTextScale } from '@/theme';

const PODIUM = 3;
/** With less room than this for the name, the time goes under it. */
const NARROWEST_NAME = 2 * size.touch;

interface Props {
  entry: LeaderboardEntry;
  own: boolean;
}

export const EntryRow = memo(function EntryRow({ entry, own }: Props): ReactNode {
  const styles = useStyles();
  const flexBasis = NARROWEST_NAME * useTextScale();
  return (
    <View accessible style={[styles.row, own && styles.own]}>
      <View style={[styles.rank, entry.rank <= PODIUM && styles.podium]}>
        <Text variant="label" capped>
          {entry.rank.toLocaleString('en-US')}
        </Text>
      </View>
      <View style={styles.result}>
        <View style={[styles.player, { flexBasis }]}>
          <Text variant={own ? 'strong' : 'body'} style={styles.name}>
            {entry.displayName}
          </Text>
          {own && (
            <Text variant="label" tone="action">
              You
            </Text>
          )}
        </View>
        <Text variant="time">{formatAverage(entry.ao20Ms)}</Text>
      </View>
    </View>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: size.touch + space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: radius.card,
  },
  own: { backgroundColor: colors.actionSoft },
  rank: {
    alignItems: 'center',
    justifyContent: 'center',
    minWidth: space.xxl,
    minHeight: space.xxl,
    borderRadius: radius.pill,
  },
  podium: { backgroundColor: colors.starTint[1] },
  result: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md },
  player: {
    flexGrow: 1,
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'baseline',
    gap: space.sm,
  },
  name: { flexShrink: 1 },
}));
