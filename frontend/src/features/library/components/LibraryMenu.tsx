import { router } from 'expo-router';
import { useState, type ReactNode } from 'react';

import { IconButton, MenuSheet, type MenuItem } from '@/components/ui';

import { selection } from '../selection';

const ITEMS: readonly MenuItem[] = [
  { icon: 'check-square', label: 'Select', onPress: selection.startSelecting },
  { icon: 'star', label: 'Favorites and lists', onPress: () => router.navigate('/favorites') },
];

export function LibraryMenu(): ReactNode {
  const [open, setOpen] = useState(false);
  return (
    <>
      <IconButton
        icon="more-horizontal"
        label="Library menu"
        kind="soft"
        onPress={() => setOpen(true)}
      />
      <MenuSheet title="Library" items={ITEMS} visible={open} onClose={() => setOpen(false)} />
    </>
  );
}
