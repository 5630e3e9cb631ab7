import { ROUND_MS } from '@cube-trainer/core/arena';
import { useRef, type ReactNode } from 'react';
import { View } from 'react-native';

import { ActionPanel, Button, Notice } from '@/components/ui';
import { moveFocus } from '@/lib/moveFocus';

import type { Arena } from '../hooks/useArena';
import { SmartCubeOnly } from './SmartCubeOnly';

export function Lobby({ arena }: { arena: Arena }): ReactNode {
  const waiting = arena.match?.state === 'waiting';
  const Panel = waiting ? Waiting : Invitation;
  // Each button takes the other's place, so the focus waits around them.
  const place = useRef<View>(null);
  const press = (): void => {
    moveFocus(place);
    if (waiting) arena.cancel();
    else arena.findOpponent();
  };
  return (
    <View ref={place} tabIndex={-1} collapsable={false}>
      <Panel busy={arena.busy} onPress={press} />
    </View>
  );
}

interface ButtonProps {
  busy: boolean;
  onPress: () => void;
}

function Waiting(button: ButtonProps): ReactNode {
  return (
    <Notice
      tone="action"
      title="Looking for an opponent…"
      detail="Stay here. The match begins as soon as someone joins."
    >
      <Button kind="secondary" label="Cancel" {...button} />
    </Notice>
  );
}

function Invitation(button: ButtonProps): ReactNode {
  return (
    <SmartCubeOnly>
      <ActionPanel
        title="Race, best of three"
        detail={`You both get the same scramble and ${ROUND_MS / 1000} seconds a round. Your opponent sees your name.`}
      >
        <Button kind="white" label="Find an opponent" {...button} />
      </ActionPanel>
    </SmartCubeOnly>
  );
}
