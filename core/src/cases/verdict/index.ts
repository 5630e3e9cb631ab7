export { checkAlgorithm, type Verdict } from './check';
export { diagnose, type Diagnosis, type Shortfall } from './diagnose';
export { suggestFix, type Fix } from './fix';
export { findSolvedCases, identifyCase } from './recognize';
export { meetsGoal } from './stages';
export { finish, type Steps } from './steps';
