import type { Case, Moves } from '@cube-trainer/core';
import { useState, type ReactNode } from 'react';

import { Chip, MenuSheet } from '@/components/ui';
import { toAlgorithm, useFormatMoves } from '@/features/algorithms';
import { countOf } from '@/lib/countOf';

const TITLE = 'Start from a built-in';

interface Props {
  cubeCase: Case;
  onPick: (moves: Moves) => void;
}

export function BuiltInPicker({ cubeCase, onPick }: Props): ReactNode {
  const [open, setOpen] = useState(false);
  const format = useFormatMoves();
  const items = cubeCase.algorithms.map(toAlgorithm).map(({ moves }) => ({
    label: format(moves),
    detail: countOf(moves.length, 'move'),
    onPress: () => onPick(moves),
  }));
  return (
    <>
      <Chip capped label={TITLE} onPress={() => setOpen(true)} />
      <MenuSheet visible={open} title={TITLE} items={items} onClose={() => setOpen(false)} />
    </>
  );
}
