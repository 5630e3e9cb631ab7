import { movesOf } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Card, Text, Touchable } from '@/components/ui';
import { useFormatMoves } from '@/features/algorithms';
import { usePlayerStatus, type Player } from '@/features/playback';
import { radius, space, themedStyles } from '@/theme';

import { setupOfExample, stepOfEachTurn, type Example } from '../content';
import { Prose } from './Prose';

interface Props {
  example: Example;
  player: Player;
  onPlay: () => void;
}

/** The example in words. The step that the cube is on stands out, and a tap plays from a step. */
export function ExampleSteps({ example, player, onPlay }: Props): ReactNode {
  const styles = useStyles();
  const format = useFormatMoves();
  const setup = setupOfExample(example);
  const stepOfTurn = stepOfEachTurn(example);
  const current = usePlayerStatus(player, ({ target }) => stepOfTurn[target - 1]);

  const playFrom = (step: number): void => {
    player.jumpTo(stepOfTurn.indexOf(step) + 1);
    player.play();
    onPlay();
  };

  return (
    <Card flush testID="example-steps" style={styles.card}>
      {example.steps.map(({ moves, text }, step) => (
        <Touchable
          key={step}
          selected={step === current}
          accessibilityHint="Plays from this step"
          onPress={() => playFrom(step)}
          style={[styles.step, step === current && styles.currentStep]}
        >
          <View style={[styles.number, step === current && styles.currentNumber]}>
            <Text variant="label" capped tone={step === current ? 'onFill' : 'normal'}>
              {step + 1}
            </Text>
          </View>
          <View style={styles.words}>
            <Text variant="moves">{format(movesOf(moves))}</Text>
            <Prose small text={text} />
          </View>
        </Touchable>
      ))}
      {setup.length > 0 && (
        <View style={styles.setup}>
          <Text variant="caption" tone="dim">
            To follow along, do this on a solved cube first:
          </Text>
          <Text variant="moves">{format(setup)}</Text>
        </View>
      )}
    </Card>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  card: { padding: space.xs },
  step: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: space.sm,
    paddingHorizontal: space.sm,
    paddingVertical: space.xs + space.xxs,
    borderRadius: radius.key,
  },
  currentStep: { backgroundColor: colors.actionSoft },
  number: {
    alignItems: 'center',
    justifyContent: 'center',
    minWidth: space.xl,
    minHeight: space.xl,
    borderRadius: radius.pill,
    backgroundColor: colors.track,
  },
  currentNumber: { backgroundColor: colors.action },
  words: { flex: 1 },
  setup: {
    margin: space.sm,
    paddingTop: space.sm,
    borderTopWidth: 1,
    borderTopColor: colors.hairline,
  },
}));
