import { useEffect, type ReactNode, type Ref } from 'react';
import type { View } from 'react-native';

import { Section } from '@/components/study';
import { Card, Row } from '@/components/ui';
import { NoteField, StatusPicker, useListNames } from '@/features/favorites';

interface Props {
  ref: Ref<View>;
  caseId: string;
  onOpenLists: () => void;
  onTyping: (typing: boolean) => void;
}

export function CaseProgress({ ref, caseId, onOpenLists, onTyping }: Props): ReactNode {
  const lists = useListNames(caseId).join(', ') || 'Not in any list';
  // Each case has a field of its own, and one that goes while in focus reports no blur.
  useEffect(() => () => onTyping(false), [caseId, onTyping]);

  return (
    <Section ref={ref} tabIndex={-1} collapsable={false} title="Your progress">
      <StatusPicker caseId={caseId} />
      <Card flush>
        <Row icon="list" label="Lists" detail={lists} onPress={onOpenLists} />
      </Card>
      <NoteField caseId={caseId} onFocus={() => onTyping(true)} onBlur={() => onTyping(false)} />
    </Section>
  );
}
