export { AlgorithmStar } from './components/AlgorithmStar';
export { CaseCheckbox } from './components/CaseCheckbox';
export { CaseStar } from './components/CaseStar';
export { ListSheet } from './components/ListSheet';
export { NoteField } from './components/NoteField';
export { SelectionBar } from './components/SelectionBar';
export { StarShape } from './components/StarShape';
export { StatusMark } from './components/StatusMark';
export { StatusPicker } from './components/StatusPicker';
export { createSelection } from './createSelection';
export { FavoritesScreen } from './FavoritesScreen';
export { useLingeringStars } from './hooks/useLingeringStars';
export { useListNames } from './hooks/useLists';
export {
  useLearnedCount,
  useNote,
  useStarCount,
  useStarredCaseIds,
  useStatus,
  useUnlearned,
} from './hooks/useMarks';
export { starredCaseIds } from './records/order';
export { markCases } from './records/status';
