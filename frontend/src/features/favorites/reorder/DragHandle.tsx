import { memo, useMemo, type ReactNode } from 'react';
import { View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';

import { IconButton } from '@/components/ui';

import { useReordering } from './context';
import { stepAccess } from './stepAccess';

/** Drag it to move its row. A tap offers the same in steps. */
export const DragHandle = memo(function DragHandle({
  id,
  name,
}: {
  id: string;
  name: string;
}): ReactNode {
  const { drag, step, offerSteps } = useReordering();
  const pan = useMemo(() => drag.panFor(id), [drag, id]);
  // It must not grow to fill its row: Yoga would then make the row as tall as the whole list.
  return (
    <GestureDetector gesture={pan}>
      <View collapsable={false}>
        <IconButton
          icon="menu"
          tone="dim"
          label={`Move ${name}`}
          onPress={() => offerSteps(id)}
          {...stepAccess(taken => step(id, taken, { follow: true }))}
        />
      </View>
    </GestureDetector>
  );
});
