import { explainCase, type Case } from '@cube-trainer/core';
import clamp from 'lodash/clamp';
import { useMemo, type ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { IconButton } from '@/components/ui';
import { useCaseView } from '@/features/algorithms';
import { CasePicture } from '@/features/pictures';
import { useCubeColors } from '@/features/preferences';
import { radius, size, space, themedStyles, useTextScale } from '@/theme';

import { Opening } from './Opening';

/** What the header, the tab bar and four choices take of the window's height. */
const TAKEN_HEIGHT = 11 * size.touch;
const WORDS_HEIGHT = 3 * size.touch;
/** With the gutters and the panel's padding. */
const WORDS_WIDTH = 4 * size.touch;
const SMALLEST_PICTURE = 2 * size.touch;
/** The most of the width that the picture takes when the words stand beside it. */
const WIDTH_SHARE = 0.45;

interface Props {
  cubeCase: Case;
  onEnd: () => void;
  /** Stands under the picture or beside it, whichever leaves the picture larger. */
  children: ReactNode;
}

/** The case without its name, which would do the recognizing for the user. */
export function CasePanel({ cubeCase, onEnd, children }: Props): ReactNode {
  const styles = useStyles();
  const { width, height } = useWindowDimensions();
  const view = useCaseView(cubeCase);
  const { hold } = useCubeColors();
  const { recognize } = useMemo(() => explainCase(view, hold), [view, hold]);
  const across = Math.min(width, size.column);
  const beside = clamp(height - TAKEN_HEIGHT, SMALLEST_PICTURE, across * WIDTH_SHARE);
  const above = Math.min(across - 3 * size.touch, height - TAKEN_HEIGHT - WORDS_HEIGHT);
  const stacked = across - beside < WORDS_WIDTH * useTextScale() || above > beside;

  return (
    <View style={[styles.panel, !stacked && styles.sideBySide]}>
      <IconButton icon="x" label="End the quiz" tone="dim" onPress={onEnd} style={styles.end} />
      <Opening role="img" aria-label={recognize}>
        <CasePicture cubeCase={cubeCase} size={Math.round(Math.max(beside, above))} />
      </Opening>
      <View style={[styles.words, !stacked && styles.beside]}>{children}</View>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  panel: {
    alignItems: 'center',
    gap: space.lg,
    padding: space.md,
    borderRadius: radius.panel,
    backgroundColor: colors.surface,
  },
  sideBySide: { flexDirection: 'row' },
  words: { alignSelf: 'stretch', alignItems: 'center', justifyContent: 'center', gap: space.xxs },
  beside: { flex: 1 },
  end: { position: 'absolute', top: 0, right: 0, zIndex: 1 },
}));
