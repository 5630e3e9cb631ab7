import { holdAfter, invertMoves, type Moves } from '@cube-trainer/core';
import { memo, useCallback, useRef, useState, type ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';

import { IconButton, Text, useToastLift } from '@/components/ui';
import { MovePad, withCaretAtEnd, type KeyPress } from '@/features/editor';
import { useCubeColors } from '@/features/preferences';
import { onSize } from '@/lib/onSize';
import { useSystemKeyboard } from '@/lib/useSystemKeyboard';
import { radius, space, themedStyles } from '@/theme';

import { pressKey, withMoves } from '../keying';
import { virtualCube } from '../transports/virtualCube';
import { MovesField } from './MovesField';

const Keys = memo(MovePad);
/** In a shorter window the keys would hide the moves to make, so they start folded. */
const HEIGHT_FOR_KEYS = 600;

/** The virtual cube's hands: the move keys, and a field for pasted moves. */
export const VirtualPad = memo(function VirtualPad(): ReactNode {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const { hold } = useCubeColors();
  const typing = useSystemKeyboard();
  const rotation = useStore(virtualCube.hands, hands => hands.rotation);
  const busy = useStore(virtualCube.hands, hands => hands.busy);
  const [folded, setFolded] = useState(useWindowDimensions().height < HEIGHT_FOR_KEYS);
  const [height, setHeight] = useState(0);
  useToastLift(height + space.lg);
  const keyed = useRef(withCaretAtEnd([]));

  const paste = (moves: Moves): void => {
    keyed.current = withMoves(keyed.current, moves);
    virtualCube.perform(moves, hold);
  };
  const press = useCallback(
    (key: KeyPress) => {
      const result = pressKey(keyed.current, key);
      keyed.current = result.keyed;
      virtualCube.perform(result.moves, hold);
    },
    [hold]
  );
  const { U: top, F: front } = holdAfter(hold, rotation);

  return (
    <View
      role="group"
      aria-label="Virtual cube"
      aria-busy={busy}
      onLayout={onSize(pad => setHeight(pad.height))}
      style={[styles.pad, !typing && { marginBottom: Math.max(bottom, space.sm) }]}
    >
      {rotation.length > 0 && (
        <View style={styles.grip}>
          <Text variant="caption" capped style={styles.words}>
            Now held with {top} on top and {front} in front
          </Text>
          <IconButton
            icon="rotate-ccw"
            label="Rotate back"
            tone="action"
            onPress={() => paste(invertMoves(rotation))}
          />
        </View>
      )}
      <MovesField
        onMoves={paste}
        leading={
          <IconButton
            icon={folded ? 'chevron-up' : 'chevron-down'}
            label={folded ? 'Show the keys' : 'Hide the keys'}
            onPress={() => setFolded(!folded)}
          />
        }
      />
      {!typing && !folded && <Keys onKey={press} />}
    </View>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  pad: {
    marginHorizontal: space.sm,
    padding: space.xs,
    borderWidth: 1,
    borderColor: colors.hairline,
    borderRadius: radius.panel,
    backgroundColor: colors.surface,
  },
  grip: { flexDirection: 'row', alignItems: 'center', gap: space.sm, paddingHorizontal: space.sm },
  words: { flex: 1 },
}));
