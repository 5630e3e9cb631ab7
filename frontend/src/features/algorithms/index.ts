export { deleteVariant, preferAlgorithm, saveVariant } from './actions';
export { preferredOf, tagsOf, toAlgorithm, variantsOf, type Algorithm } from './algorithm';
export { AlgorithmText } from './components/AlgorithmText';
export { CaseRoute } from './components/CaseRoute';
export { useAlgorithms, useCaseView, usePreferred } from './hooks/useAlgorithms';
export { useFormatMoves } from './hooks/useFormatMoves';
export { useJustSaved } from './justSaved';
