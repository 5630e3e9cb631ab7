import { lengthOf } from '@cube-trainer/core';
import { randomUUID } from 'expo-crypto';
import truncate from 'lodash/truncate';

import {
  lists,
  MAX_LIST_NAME_LENGTH,
  membershipId,
  memberships,
  type CaseList,
  type Change,
} from '@/lib/storage';

import { nameCases } from './nameCases';
import { ALL_CASE_IDS } from './order';
import { belongsToStar, serialFor } from './serial';
import { missingStars } from './stars';
import { saveWithUndo } from './undo';

const WHAT = 'the list';
const INVISIBLE = /[\u00AD\u200B-\u200F\u2060]/g;

/** Names that look alike are the same name. */
const lookOf = (name: string): string =>
  name.normalize().replace(INVISIBLE, '').replace(/\s+/g, ' ').trim().toLowerCase();

/** For a toast or a title bar, which a whole name could fill at large text. */
export const shortNameOf = (name: string): string => truncate(name, { length: 36, omission: '…' });

/** What is wrong with this name for a new list, or for the list that is being renamed. */
export function faultInListName(name: string, renamed?: CaseList): string | undefined {
  const length = lengthOf(name.trim());
  if (length > MAX_LIST_NAME_LENGTH) {
    return `A name has up to ${MAX_LIST_NAME_LENGTH} characters. This one has ${length}.`;
  }
  const look = lookOf(name);
  if (look === '') return 'Give the list a name.';
  const twin = lists.all().find(list => list.id !== renamed?.id && lookOf(list.name) === look);
  return twin && `You already have a list named “${twin.name}”.`;
}

export function isInList(listId: string, caseId: string): boolean {
  const membership = memberships.get(membershipId(listId, caseId));
  return membership !== undefined && belongsToStar(membership);
}

function joining(listId: string, caseIds: readonly string[]): Change[] {
  return [
    ...missingStars(caseIds),
    ...caseIds.map(caseId => memberships.put({ listId, caseId, serial: serialFor(caseId) })),
  ];
}

function leaving(listId: string, caseIds: readonly string[]): Change[] {
  return caseIds
    .map(caseId => membershipId(listId, caseId))
    .filter(id => memberships.get(id))
    .map(id => memberships.remove(id));
}

/** Gives the new list, unless it could not be saved. */
export async function createList(
  name: string,
  caseIds: readonly string[] = []
): Promise<CaseList | undefined> {
  const createdAt = Math.max(Date.now(), ...lists.all().map(list => list.createdAt + 1));
  const list = { id: randomUUID(), name: name.trim(), createdAt };
  const saved = await saveWithUndo({
    what: WHAT,
    changes: [lists.put(list), ...joining(list.id, caseIds)],
    message:
      caseIds.length > 0
        ? `${nameCases(caseIds)} added to “${shortNameOf(list.name)}”`
        : `List “${shortNameOf(list.name)}” created`,
  });
  return saved ? list : undefined;
}

export function renameList(list: CaseList, name: string): Promise<boolean> {
  const changes = [lists.put({ ...list, name: name.trim() })];
  return saveWithUndo({ what: WHAT, changes, message: 'List renamed' });
}

/** Its cases stay starred. */
export function deleteList(list: CaseList): Promise<boolean> {
  const changes = [lists.remove(list.id), ...leaving(list.id, ALL_CASE_IDS)];
  return saveWithUndo({ what: WHAT, changes, message: `List “${shortNameOf(list.name)}” deleted` });
}

/** Stars the cases too. */
export function addToList(list: CaseList, caseIds: readonly string[]): Promise<boolean> {
  const added = caseIds.filter(caseId => !isInList(list.id, caseId));
  const message = `${nameCases(added)} added to “${shortNameOf(list.name)}”`;
  return saveWithUndo({ what: WHAT, changes: joining(list.id, added), message });
}

export function removeFromList(list: CaseList, caseIds: readonly string[]): Promise<boolean> {
  const removed = caseIds.filter(caseId => isInList(list.id, caseId));
  const message = `${nameCases(removed)} removed from “${shortNameOf(list.name)}”`;
  return saveWithUndo({ what: WHAT, changes: leaving(list.id, removed), message });
}
