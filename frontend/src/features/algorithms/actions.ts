import { formatMoves, type Moves, type Variant } from '@cube-trainer/core';

import { showToast } from '@/components/ui';
import { choices, save, stamped, variants } from '@/lib/storage';

import { useJustSaved } from './justSaved';

export function preferAlgorithm(caseId: string, algorithmId: string): void {
  void save('your choice', [stamped(choices, { caseId, algorithmId })]);
}

async function store(what: string, variant: Omit<Variant, 'updatedAt'>): Promise<boolean> {
  const saved = await save(what, [stamped(variants, variant)]);
  if (saved && !variant.deleted) useJustSaved.setState(variant.id);
  return saved;
}

/** Adds the variant, or changes the moves of the one with this id. */
export function saveVariant(id: string, caseId: string, moves: Moves): Promise<boolean> {
  const createdAt = variants.get(id)?.createdAt ?? Date.now();
  return store('the variant', { id, caseId, moves: formatMoves(moves), createdAt, deleted: false });
}

/** The star and the choice keep pointing at the tombstone, so Undo brings them back too. */
export async function deleteVariant(variant: Variant): Promise<boolean> {
  const setDeleted = (deleted: boolean): Promise<boolean> =>
    store('the change', { ...variant, deleted });
  const saved = await setDeleted(true);
  if (saved) showToast('Variant deleted', { label: 'Undo', onPress: () => void setDeleted(false) });
  return saved;
}
