import { formatMove, turnsOf } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useStore, type StoreApi } from 'zustand';

import { Text } from '@/components/ui';
import { radius, shadow, size, space, themedStyles } from '@/theme';

import type { KeyPress } from './keys';

interface Props {
  /** While a finger is on the key, what its lift would report. */
  holding: StoreApi<KeyPress | undefined>;
  children: ReactNode;
}

/** The look of a key. During a swipe it shows the move above the finger that hides it. */
export function KeyCap({ holding, children }: Props): ReactNode {
  const styles = useStyles();
  const held = useStore(holding);
  return (
    <>
      <View style={[styles.cap, held !== undefined && styles.held]}>{children}</View>
      {typeof held === 'number' && turnsOf(held) > 1 && (
        <View style={styles.callout}>
          <Text variant="title" tone="onFill" capped>
            {formatMove(held)}
          </Text>
        </View>
      )}
    </>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  // The gaps between caps belong to the keys, so no touch falls between two.
  cap: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    margin: space.xxs + 1,
    borderRadius: radius.key,
    backgroundColor: colors.key,
    boxShadow: shadow.key,
  },
  held: { backgroundColor: colors.actionSoft },
  callout: {
    position: 'absolute',
    top: -size.touch * 2,
    left: 0,
    right: 0,
    height: size.touch,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.key,
    backgroundColor: colors.action,
    boxShadow: shadow.floating,
  },
}));
