import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Notice } from '@/components/ui';
import { space } from '@/theme';

import { connectCube, useConnection } from '../connection';
import { FAILURES } from '../wording';
import { MacForm } from './MacForm';

/** Why the last cube that was tried did not connect, if one didn't. */
export function FailureNotice(): ReactNode {
  const { device, failure } = useConnection();
  if (!device || !failure) return null;

  return (
    <Notice tone="wrong" {...FAILURES[failure]}>
      {failure !== 'unsupported' && (
        <View style={styles.actions}>
          {failure !== 'no-mac' && (
            <Button label="Try again" kind="link" onPress={() => connectCube(device)} />
          )}
          {(failure === 'no-mac' || failure === 'wrong-mac') && <MacForm device={device} />}
        </View>
      )}
    </Notice>
  );
}

const styles = StyleSheet.create({
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    flexShrink: 1,
    justifyContent: 'flex-end',
    columnGap: space.sm,
  },
});
