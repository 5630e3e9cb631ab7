import { memo, useDeferredValue, useState, type ReactNode } from 'react';
import { useStore } from 'zustand';

import { Screen, TapShield } from '@/components/ui';

import { ShelfView } from './components/ShelfView';
import { useLists } from './hooks/useLists';
import { createChoices, useShelf, type ShelfChoices } from './hooks/useShelf';
import { countStarred } from './records/starIndex';
import { selection } from './selection';
import type { Shelf } from './shelf';

export function FavoritesScreen(): ReactNode {
  const [choices] = useState(createChoices);
  selection.useStopOnLeaving();
  return (
    <Screen>
      <ChosenShelf choices={choices} />
    </Screen>
  );
}

/** The rows follow once the tap or the key has been answered. */
function ChosenShelf({ choices }: { choices: ShelfChoices }): ReactNode {
  const latest = useStore(choices);
  const shelf = useDeferredValue(latest);
  return (
    <>
      <FilledShelf choices={choices} shelf={shelf} />
      {shelf !== latest && <TapShield />}
    </>
  );
}

const FilledShelf = memo(function FilledShelf({
  choices,
  shelf,
}: {
  choices: ShelfChoices;
  shelf: Shelf;
}): ReactNode {
  const shown = useShelf(shelf);
  const { length } = shown.caseIds;
  return (
    <ShelfView
      choices={choices}
      shown={shown}
      shelf={shelf}
      untouched={useLists().length + countStarred() + length === 0}
    />
  );
});
