import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Icon } from '@/components/ui';
import { typeScale } from '@/theme';

import { STATUS_LOOKS, type Status } from '../records/status';

/** A small sign for a tile. */
export function StatusMark({ status }: { status: Status }): ReactNode {
  const { label, icon, tone } = STATUS_LOOKS[status];
  return (
    <View role="img" aria-label={label}>
      <Icon name={icon} tone={tone} size={typeScale.caption.fontSize} />
    </View>
  );
}
