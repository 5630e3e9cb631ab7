import type { Case, ColorName } from '@cube-trainer/core';
import { memo, type ReactNode } from 'react';

import { Drawing } from '@/components/ui';
import { useCaseView } from '@/features/algorithms';
import { useCubeColors } from '@/features/preferences';
import { CUBE_COLORS, STICKER_PALETTES } from '@/theme';

import { drawCase } from './drawing/drawCase';
import { VIEW_BOX, type Paint } from './drawing/shapes';

interface Props {
  cubeCase: Case;
  size: number;
  /** Shows an F2L case in the left slot. */
  mirrored?: boolean;
  /** Shows only the pieces that matter to the first of two looks. */
  firstLook?: boolean;
  /** `false` leaves out a PLL's arrows, which a real cube doesn't have. */
  arrows?: boolean;
  /** What a screen reader says. Without it the picture is decoration. */
  label?: string;
}

const DARK_TOPS: readonly ColorName[] = ['blue', 'red'];
const DARK_ARROWS = { ink: CUBE_COLORS.body, paper: STICKER_PALETTES.standard.white };
const LIGHT_ARROWS = { ink: DARK_ARROWS.paper, paper: DARK_ARROWS.ink };

/** The case in the user's colors, at the angle that their preferred algorithm starts from. */
export const CasePicture = memo(function CasePicture({
  cubeCase,
  size,
  mirrored,
  firstLook = false,
  arrows = true,
  label,
}: Props): ReactNode {
  const view = useCaseView(cubeCase, mirrored);
  const { hold, fills } = useCubeColors();
  const arrowColors = DARK_TOPS.includes(hold.U) ? LIGHT_ARROWS : DARK_ARROWS;
  const colors: Record<Paint, string> = { ...fills, ...CUBE_COLORS, ...arrowColors };
  const paths = drawCase(view, firstLook, arrows).map(({ paint, path, spread, opacity }) => ({
    d: path,
    fill: colors[paint],
    fillOpacity: opacity,
    ...(spread && { stroke: colors[paint], strokeWidth: spread * 2 }),
  }));
  return <Drawing size={size} viewBox={VIEW_BOX} paths={paths} label={label} />;
});
