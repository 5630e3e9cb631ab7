export { NowShowing } from './NowShowing';
export { Pager } from './Pager';
export { ProgressRing } from './ProgressRing';
export { Section } from './Section';
export { StudyLayout } from './StudyLayout';
export { useStudyScroll, type StudyScroll } from './useStudyScroll';
