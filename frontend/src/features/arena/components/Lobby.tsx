import { ROUND_MS } from '@cube-trainer/core/arena';
import { useRef, type ReactNode } from 'react';
import { View } from 'react-native';

import { ActionPanel, Button, Notice } from '@/components/ui';
import { moveFocus } from '@/lib/moveFocus';

import type { Arena } from '../hooks/useArena';
import { SmartCubeOnly } from './SmartCubeOnly';

export function Lobby({ arena }: { arena: Arena }): ReactNode {
  // Each button takes the other's place, so the focus waits around them.
  const place = useRef<View>(null);
  const pressing = (act: () => void) => (): void => {
    moveFocus(place);
    act();
  };
  return (
    <View ref={place} tabIndex={-1}>
      {arena.match?.state === 'waiting' ? (
        <Notice
          tone="action"
          title="Looking for an opponent…"
          detail="Stay here. The match begins as soon as someone joins."
        >
          <Button
            kind="secondary"
            label="Cancel"
            busy={arena.busy}
            onPress={pressing(arena.cancel)}
          />
        </Notice>
      ) : (
        <SmartCubeOnly>
          <ActionPanel
            title="Race, best of three"
            detail={`You both get the same scramble and ${ROUND_MS / 1000} seconds a round. Your opponent sees your name.`}
          >
            <Button
              kind="white"
              label="Find an opponent"
              busy={arena.busy}
              onPress={pressing(arena.findOpponent)}
            />
          </ActionPanel>
        </SmartCubeOnly>
      )}
    </View>
  );
}
