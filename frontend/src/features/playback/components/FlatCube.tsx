import { faceAt, type Face } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import Svg, { Rect } from 'react-native-svg';

import { CUBE_COLORS } from '@/theme';

import { useLook } from '../hooks/useLook';
import { usePlayerStatus } from '../hooks/usePlayer';
import type { Player } from '../player/Player';
import { stickersAfter } from '../player/track';
import { fillOf } from '../scene/look';
import { CubeFrame } from './CubeFrame';

const STICKER = 9;
const GAP = 1;
const PITCH = STICKER + GAP;
const FACE = 3 * PITCH + GAP;
const CELL = FACE + GAP;
// prettier-ignore
const NET: Record<Face, readonly [column: number, row: number]> = {
             U: [1, 0],
  L: [0, 1], F: [1, 1], R: [2, 1], B: [3, 1],
             D: [1, 2],
};

/** The cube unfolded, for a device with no GL. */
export function FlatCube({ player }: { player: Player }): ReactNode {
  const look = useLook();
  const track = usePlayerStatus(player, status => status.track);
  const target = usePlayerStatus(player, status => status.target);
  return (
    <CubeFrame aria-label="Unfolded cube">
      <Svg width="100%" height="100%" viewBox={`0 0 ${4 * CELL} ${3 * CELL}`}>
        {Object.entries(NET).map(([face, [column, row]]) => (
          <Rect
            key={face}
            x={column * CELL}
            y={row * CELL}
            width={FACE}
            height={FACE}
            rx={2.5 * GAP}
            fill={CUBE_COLORS.body}
          />
        ))}
        {stickersAfter(track, target).map((sticker, at) => {
          const [column, row] = NET[faceAt(at)];
          return (
            <Rect
              key={at}
              x={column * CELL + GAP + (at % 3) * PITCH}
              y={row * CELL + GAP + (Math.floor(at / 3) % 3) * PITCH}
              width={STICKER}
              height={STICKER}
              rx={1.5 * GAP}
              fill={fillOf(sticker, look)}
            />
          );
        })}
      </Svg>
    </CubeFrame>
  );
}
