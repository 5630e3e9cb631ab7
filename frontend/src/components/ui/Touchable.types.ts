import type { Ref } from 'react';
import type { View, ViewProps } from 'react-native';

export interface TouchableProps extends ViewProps {
  /** The state of a button that toggles. Radios, tabs and switches have their own ARIA states. */
  selected?: boolean;
  disabled?: boolean;
  onPress?: () => void;
  onLongPress?: () => void;
  ref?: Ref<View>;
}
