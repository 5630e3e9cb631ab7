import type { CaseView, Solution } from '@cube-trainer/core';
import { router } from 'expo-router';
import { useState, type ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';

import { IconButton, MenuSheet, TitleBar, type MenuItem } from '@/components/ui';
import { CaseStar } from '@/features/favorites';
import { size, space, useCappedTextScale } from '@/theme';

import { summaryOf } from '../facts';
import { useCopyMoves } from '../hooks/useCopyMoves';

/** The bar's three buttons and its padding. */
const BESIDE_TITLES = 3 * size.touch + space.lg + space.xs;
/** About what a letter of the subtitle takes. */
const LETTER_WIDTH = 7;

interface Props {
  view: CaseView;
  /** The algorithm that is on the cube. */
  solution: Solution;
  onOpenLists: () => void;
  onShowProgress: () => void;
}

export function CaseTitleBar({ view, solution, onOpenLists, onShowProgress }: Props): ReactNode {
  const [menuOpen, setMenuOpen] = useState(false);
  const { copyAlgorithm, copySetup } = useCopyMoves();
  const { cubeCase } = view;
  const textScale = useCappedTextScale();
  const letters = (useWindowDimensions().width - BESIDE_TITLES) / (LETTER_WIDTH * textScale);
  const items: MenuItem[] = [
    { icon: 'edit-3', label: 'Status and note', onPress: onShowProgress },
    { icon: 'list', label: 'Add to a list', onPress: onOpenLists },
    { icon: 'copy', label: 'Copy algorithm', onPress: () => copyAlgorithm(solution) },
    { icon: 'shuffle', label: 'Copy setup moves', onPress: () => copySetup(view) },
    {
      icon: 'book-open',
      label: 'How to read moves',
      onPress: () => router.push('/guide?lesson=faces'),
    },
  ];
  return (
    <TitleBar title={cubeCase.title} subtitle={summaryOf(cubeCase, letters)}>
      <CaseStar key={cubeCase.id} large cubeCase={cubeCase} />
      <IconButton icon="more-horizontal" label="More" onPress={() => setMenuOpen(true)} />
      <MenuSheet
        visible={menuOpen}
        title={cubeCase.title}
        items={items}
        onClose={() => setMenuOpen(false)}
      />
    </TitleBar>
  );
}
