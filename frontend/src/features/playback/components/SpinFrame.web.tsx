import { useCallback, useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { Text } from '@/components/ui';
import { useWhileInFront } from '@/lib/useWhileInFront';
import { watchKeys } from '@/lib/watchKeys';
import { radius, space, themedStyles } from '@/theme';

import { SPIN_WAYS } from '../hooks/useOrbit';
import { CubeFrame } from './CubeFrame';
import type { SpinFrameProps } from './SpinFrame';

const HINT = 'Shift + arrow keys spin it';

/** The arrow keys alone step through the moves. With Shift they spin the cube, focused or not. */
export function SpinFrame({ ref, onSpin, children }: SpinFrameProps): ReactNode {
  const styles = useStyles();
  const [tabbedTo, setTabbedTo] = useState(false);

  useWhileInFront(
    useCallback(
      () =>
        watchKeys(({ key, shiftKey, altKey, ctrlKey, metaKey }) => {
          const way = SPIN_WAYS.find(name => key.toLowerCase() === `arrow${name}`);
          if (!way || !shiftKey || altKey || ctrlKey || metaKey) return false;
          onSpin(way);
          return true;
        }),
      [onSpin]
    )
  );

  return (
    <CubeFrame
      ref={ref}
      aria-label={`3D cube. ${HINT}`}
      tabIndex={0}
      onFocus={() => setTabbedTo(document.querySelector(':focus-visible') !== null)}
      onBlur={() => setTabbedTo(false)}
    >
      {children}
      {tabbedTo && (
        <View style={styles.hint}>
          <Text variant="tiny" tone="onFill" center capped>
            {HINT}
          </Text>
        </View>
      )}
    </CubeFrame>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  hint: {
    alignSelf: 'center',
    marginTop: 'auto',
    marginBottom: space.xs,
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.key,
    backgroundColor: colors.raised,
    pointerEvents: 'none',
  },
}));
