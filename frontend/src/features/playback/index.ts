export { LiveCube } from './components/LiveCube';
export { PlayerPanel } from './components/PlayerPanel';
export { usePlayer, usePlayerStatus } from './hooks/usePlayer';
export type { Player } from './player/Player';
export { warmUpCube } from './warmUp';
