import { useState, type ReactNode } from 'react';
import { StyleSheet, type StyleProp, type ViewStyle } from 'react-native';

import { Touchable } from '@/components/ui';
import { haptics } from '@/lib/haptics';
import { radius, size } from '@/theme';

import { Pop } from './Pop';
import { StarShape } from './StarShape';

export interface StarLook {
  /** For a title bar. */
  large?: boolean;
  style?: StyleProp<ViewStyle>;
}

interface Props extends StarLook {
  label: string;
  starred: boolean;
  testID?: string;
  onToggle: () => void;
}

const POP_FROM = 0.55;

export function StarButton({ label, starred, large, style, testID, onToggle }: Props): ReactNode {
  const [taps, setTaps] = useState(0);
  return (
    <Touchable
      aria-label={label}
      selected={starred}
      testID={testID}
      onPress={() => {
        haptics.tick();
        setTaps(taps + 1);
        onToggle();
      }}
      style={[styles.target, style]}
    >
      <Pop trigger={taps} fromScale={POP_FROM}>
        <StarShape filled={starred} size={large ? size.largeIcon : size.icon} />
      </Pop>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  target: {
    width: size.touch,
    height: size.touch,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    pointerEvents: 'box-only',
  },
});
