import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, ConfirmSheet, Text } from '@/components/ui';
import { useIsSyncOn } from '@/features/sync';
import { formatDay } from '@/lib/formatDay';
import { space, useTextScale } from '@/theme';

import type { Backup } from '../archive';
import { summarize } from '../summary';

interface Props {
  backup: Backup;
  onClose: () => void;
  onConfirm: () => void;
}

const WARNING = "This replaces all your data on this device, and can't be undone.";
const SYNC_WARNING =
  'Sync is on, so the restored algorithms and settings count as your newest and go to your other devices. Nothing is deleted from your account: variants that only it has will come back.';

export function RestoreSheet({ backup, ...handlers }: Props): ReactNode {
  const syncing = useIsSyncOn();
  const oneColumn = useTextScale() > 1;
  const lines = summarize(backup.records);
  return (
    <ConfirmSheet
      visible
      destructive
      title="Restore this backup?"
      message={syncing ? `${WARNING}\n\n${SYNC_WARNING}` : WARNING}
      confirmLabel="Replace my data"
      {...handlers}
    >
      <Card testID="backup-summary">
        <Text variant="strong">Made on {formatDay(Date.parse(backup.createdAt))}</Text>
        <View style={styles.lines}>
          {(lines.length > 0 ? lines : ['It is empty.']).map(line => (
            <Text key={line} variant="caption" style={[styles.line, oneColumn && styles.whole]}>
              {line}
            </Text>
          ))}
        </View>
      </Card>
    </ConfirmSheet>
  );
}

const styles = StyleSheet.create({
  lines: { flexDirection: 'row', flexWrap: 'wrap', rowGap: space.xs },
  line: { minWidth: '50%', maxWidth: '100%', paddingRight: space.sm },
  whole: { width: '100%' },
});
