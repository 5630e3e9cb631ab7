import { getCase } from '@cube-trainer/core';
import compact from 'lodash/compact';
import type { ReactNode } from 'react';

import { copyText, MenuSheet, Sheet, type MenuItem } from '@/components/ui';
import { preferredOf, useFormatMoves } from '@/features/algorithms';

import { useStarCount } from '../hooks/useMarks';
import type { ShelfChoices, Shown } from '../hooks/useShelf';
import { createList, deleteList, renameList } from '../records/lists';
import { selection } from '../selection';
import { FilterSheet } from './FilterSheet';
import { ListMembers } from './ListMembers';
import { ListNameForm } from './ListNameForm';
import { StarterSets } from './StarterSets';

export type SheetName = 'menu' | 'filter' | 'new-list' | 'rename' | 'members' | 'starter-sets';

export type OpenSheet = (sheet: SheetName | undefined) => void;

interface Props {
  choices: ShelfChoices;
  shown: Shown;
  open: SheetName;
  onOpen: OpenSheet;
}

/** The sheets that open over Favorites, one at a time. */
export function ShelfSheets(props: Props): ReactNode {
  const { choices, shown, open, onOpen } = props;
  const { list } = shown;
  const close = (): void => onOpen(undefined);

  const create = async (name: string): Promise<void> => {
    const created = await createList(name);
    if (!created) return;
    choices.setState({ listId: created.id });
    close();
  };
  const rename = async (name: string): Promise<void> => {
    if (!list || (await renameList(list, name))) close();
  };

  switch (open) {
    case 'menu':
      return <ShelfMenu {...props} />;
    case 'filter':
      return <FilterSheet choices={choices} count={shown.caseIds.length} onClose={close} />;
    case 'new-list':
      return (
        <Sheet visible title="New list" onClose={close}>
          <ListNameForm onSubmit={create} />
        </Sheet>
      );
    case 'rename':
      return (
        <Sheet visible title="Rename list" onClose={close}>
          <ListNameForm list={list} onSubmit={rename} />
        </Sheet>
      );
    case 'members':
      return (
        list && (
          <Sheet visible title={`Cases in “${list.name}”`} onClose={close}>
            <ListMembers list={list} />
          </Sheet>
        )
      );
    case 'starter-sets':
      return (
        <Sheet visible title="Starter sets" onClose={close}>
          <StarterSets />
        </Sheet>
      );
  }
}

function ShelfMenu({ shown: { caseIds, list }, onOpen }: Props): ReactNode {
  const format = useFormatMoves();
  const nothingStarred = useStarCount() === 0;
  const disabled = caseIds.length === 0;

  const copy = (): void => {
    const lines = caseIds
      .map(getCase)
      .map(cubeCase => `${cubeCase.title}: ${format(preferredOf(cubeCase).moves)}`);
    void copyText(lines.join('\n'), 'List');
  };

  const items = compact<MenuItem>([
    { label: 'Select', icon: 'check-square', disabled, onPress: selection.startSelecting },
    { label: 'Copy as text', icon: 'copy', disabled, onPress: copy },
    !list && { label: 'Add a starter set', icon: 'package', onPress: () => onOpen('starter-sets') },
    list && {
      label: 'Choose cases',
      icon: 'list',
      disabled: nothingStarred,
      onPress: () => onOpen('members'),
    },
    list && { label: 'Rename list', icon: 'edit-2', onPress: () => onOpen('rename') },
    list && {
      label: 'Delete list',
      detail: 'Its cases stay in your favorites',
      icon: 'trash-2',
      tone: 'wrong',
      onPress: () => void deleteList(list),
    },
  ]);
  return (
    <MenuSheet
      visible
      title={list?.name ?? 'Favorites'}
      items={items}
      onClose={() => onOpen(undefined)}
    />
  );
}
