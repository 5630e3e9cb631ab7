import { explainCase, setupMoves, type Case } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';

import { Card, Column, Text, Touchable, useAnnouncement } from '@/components/ui';
import { useCaseView, useFormatMoves } from '@/features/algorithms';
import { CasePicture } from '@/features/pictures';
import { useCubeColors } from '@/features/preferences';
import { radius, space, themedStyles } from '@/theme';

/** Of the window's height, which leaves the setup moves in view on the smallest phone. */
const PICTURE_SHARE = 0.28;

interface Props {
  cubeCase: Case;
  onReveal: () => void;
}

/** The case without its name or arrows, which would do the recognizing for the learner. */
export function Question({ cubeCase, onReveal }: Props): ReactNode {
  const styles = useStyles();
  const { height } = useWindowDimensions();
  const view = useCaseView(cubeCase);
  const { hold } = useCubeColors();
  const setup = useFormatMoves()(setupMoves(view));
  useAnnouncement(`Set it up: ${setup}`);

  return (
    <Column>
      <Touchable onPress={onReveal} style={styles.card}>
        <Text variant="label" tone="dim">
          {cubeCase.section}
        </Text>
        <CasePicture
          cubeCase={cubeCase}
          arrows={false}
          size={Math.round(height * PICTURE_SHARE)}
          label={explainCase(view, hold).recognize}
        />
        <Text variant="caption" tone="dim" center>
          Recall your algorithm, then tap to check
        </Text>
      </Touchable>
      <Card aria-live="polite">
        <Text variant="label" tone="dim">
          Set it up
        </Text>
        <Text variant="largeMoves" testID="review-setup">
          {setup}
        </Text>
        <Text variant="caption" tone="dim">
          From solved, with {hold.U} on top and {hold.F} in front.
        </Text>
      </Card>
    </Column>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  card: {
    alignItems: 'center',
    gap: space.md,
    padding: space.md,
    borderRadius: radius.panel,
    backgroundColor: colors.surface,
  },
}));
