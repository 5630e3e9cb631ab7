import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Column } from '@/components/ui';
import { onSize } from '@/lib/onSize';
import { size, space, useWideScreen } from '@/theme';

import type { StudyScroll } from './useStudyScroll';

interface Props {
  scroll: StudyScroll;
  /** What to read before looking at the cube, so it stands above it or to its left. */
  intro?: ReactNode;
  cube: ReactNode;
  children: ReactNode;
  /** The reading column changed size: the keyboard opened, or a field in it grew. */
  onResize?: () => void;
}

/** A cube and the words about it: one column on a phone, side by side on a wide screen. */
export function StudyLayout({
  scroll: { attach, attachContent, setColumnHeight, setIntroHeight },
  intro,
  cube,
  children,
  onResize,
}: Props): ReactNode {
  const wide = useWideScreen();
  const hasIntro = intro !== undefined;
  const cubePane = wide && (
    <Column style={styles.pane} contentContainerStyle={styles.content}>
      {cube}
    </Column>
  );
  return (
    <View style={styles.panes}>
      {!hasIntro && cubePane}
      <Column
        ref={attach}
        tabIndex={0}
        onLayout={onSize(({ height }) => {
          setColumnHeight(height);
          onResize?.();
        })}
        onContentSizeChange={onResize}
        style={styles.pane}
        contentContainerStyle={styles.content}
      >
        <View ref={attachContent} collapsable={false} style={styles.parts}>
          {hasIntro && (
            <View onLayout={onSize(({ height }) => setIntroHeight(height))}>{intro}</View>
          )}
          {!wide && cube}
          {children}
        </View>
      </Column>
      {hasIntro && cubePane}
    </View>
  );
}

const styles = StyleSheet.create({
  panes: {
    flex: 1,
    flexDirection: 'row',
    alignSelf: 'center',
    width: '100%',
    maxWidth: size.column * 2,
  },
  pane: { flex: 1 },
  parts: { gap: space.md },
  // The pager below already clears the home bar.
  content: { paddingBottom: space.lg },
});
