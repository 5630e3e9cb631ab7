export { recordCaseBest, useCaseBest, useStandingBests } from './caseBests';
export { CurrentAverages } from './components/CurrentAverages';
export { Digits } from './components/Digits';
export { RunningClock } from './components/RunningClock';
export { SectionPicker } from './components/SectionPicker';
export { useCurrentAverage, useLatestSolves } from './hooks/useLatestSolves';
export { useScramble } from './hooks/useScramble';
export { recordSolves } from './solves';
