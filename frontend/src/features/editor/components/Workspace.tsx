import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useSystemKeyboard } from '@/lib/useSystemKeyboard';
import { size, space, useLargeText } from '@/theme';

import type { KeyPress } from '../keypad/keys';
import { KEYBOARD_MARGIN, KEYBOARD_WIDTH, keyboardHeight, type Layout } from '../layout';
import { FloatingKeyboard } from './FloatingKeyboard';

/** Below this width the verdict and the tools need the room of the gutters. */
const NARROW_SCREEN = size.touch * 8;

interface Props {
  layout: Layout;
  onKey: (press: KeyPress) => void;
  preview: ReactNode;
  moves: ReactNode;
  /** What stands under the moves. */
  children: ReactNode;
}

/** Arranges the editor's parts around the keyboard's dock. The preview takes the room that is left. */
export function Workspace({ layout, onKey, preview, moves, children }: Props): ReactNode {
  const { bottom } = useSafeAreaInsets();
  const typing = useSystemKeyboard();
  const tight = useWindowDimensions().width < NARROW_SCREEN || layout === 'short';
  // Large moves need the whole width, and they and the verdict matter more than the cube.
  const previewLast = useLargeText() && layout === 'short';
  const margin = bottom + KEYBOARD_MARGIN[layout];

  return (
    <View style={styles.workspace}>
      {layout === 'wide' && <View style={[styles.aside, { marginBottom: margin }]}>{preview}</View>}
      <View style={layout === 'wide' ? styles.narrowColumn : styles.column}>
        <ScrollView
          alwaysBounceVertical={false}
          keyboardShouldPersistTaps="handled"
          style={{ marginBottom: typing ? 0 : keyboardHeight(layout) + margin }}
          contentContainerStyle={[styles.content, tight && styles.tight]}
        >
          {layout === 'tall' && <View style={styles.stacked}>{preview}</View>}
          <View style={[styles.row, layout !== 'tall' && styles.growing]}>
            {layout === 'short' && !previewLast && <View style={styles.beside}>{preview}</View>}
            {moves}
          </View>
          {children}
          {previewLast && <View style={styles.stacked}>{preview}</View>}
        </ScrollView>
      </View>
      {!typing && <FloatingKeyboard layout={layout} onKey={onKey} />}
    </View>
  );
}

const styles = StyleSheet.create({
  workspace: { flex: 1, flexDirection: 'row' },
  column: { flex: 1 },
  narrowColumn: { width: KEYBOARD_WIDTH + 2 * space.gutter },
  content: { flexGrow: 1, gap: space.sm, paddingHorizontal: space.gutter, paddingTop: space.md },
  tight: { gap: space.xs, paddingHorizontal: space.sm, paddingTop: space.sm },
  row: { flexDirection: 'row', gap: space.xs },
  growing: { flexGrow: 1, maxHeight: size.touch * 8 },
  aside: { flex: 1, maxHeight: size.touch * 13, marginLeft: space.gutter, marginTop: space.md },
  stacked: { flexGrow: 1, height: size.touch * 3 },
  beside: { width: '38%' },
});
