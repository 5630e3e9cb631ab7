import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Button, Card, Icon, Row, Text, useAnnouncement } from '@/components/ui';
import { space } from '@/theme';

import { isVirtual, releaseCube, useConnection, type CubeStatus } from '../connection';
import { STATUS_LABELS } from '../wording';
import { ResetButton } from './ResetButton';

const RELEASE_LABELS: Partial<Record<CubeStatus, string>> = {
  connecting: 'Cancel',
  disconnected: 'Use another cube',
  reconnecting: 'Use another cube',
};

/** The cube in use: its connection, its battery, and what can be done with it. */
export function CubeCard(): ReactNode {
  const { status, device, battery } = useConnection();
  useAnnouncement(device ? `${device.name}: ${STATUS_LABELS[status]}` : undefined);
  if (!device) return null;

  return (
    <Card flush aria-live="polite">
      <Row
        icon={isVirtual(device) ? 'box' : 'bluetooth'}
        label={device.name}
        detail={STATUS_LABELS[status]}
        trailing={
          status === 'connecting' ? <ActivityIndicator aria-hidden /> : <Battery level={battery} />
        }
      />
      <View style={styles.actions}>
        <ResetButton />
        <Button label={RELEASE_LABELS[status] ?? 'Disconnect'} kind="link" onPress={releaseCube} />
      </View>
    </Card>
  );
}

function Battery({ level }: { level: number | null }): ReactNode {
  if (level === null) return null;
  return (
    <View accessible role="img" aria-label={`Battery ${level}%`} style={styles.battery}>
      <Icon name="battery" tone="dim" />
      <Text variant="label" capped>
        {level}%
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    columnGap: space.md,
    paddingHorizontal: space.sm,
  },
  battery: { alignItems: 'center' },
});
