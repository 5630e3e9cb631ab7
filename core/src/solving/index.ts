export { solveCross } from './cross';
export { prepareCross } from './crossTable';
export { detectCase, finalTurn, findLastLayerCase, type LastLayerCase } from './detect';
export { followTurn, startGuide, type Guide } from './guide';
export { holdAfter, reholdState, reholdTurn, sensedTurns, SENSOR_HOLD } from './holds';
export { splitSolve } from './splits';
export { solveTimeMs, type TimedTurn } from './timing';
