export {
  useDeviceValue,
  useEventually,
  useLog,
  useRecord,
  useRecords,
  useSelection,
} from './hooks';
export * from './kinds';
export { followOtherWindows, loadKind, openStorage } from './load';
export { useStorageProblem } from './problems';
export { undoOf, type Change, type Declaration, type Records } from './RecordKind';
export { USER_DATA } from './registry';
export { replaceUserData } from './replace';
export { save, saveQuietly } from './save';
export { stamped } from './stamped';
export { changesFor, readUserData, type UserData } from './userData';
