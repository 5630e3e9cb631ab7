import { useRef, type ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon, Text, Touchable } from '@/components/ui';
import { moveFocus } from '@/lib/moveFocus';
import { size, space, themedStyles } from '@/theme';

import { NowShowing } from './NowShowing';

type Way = 'left' | 'right';

interface Neighbor {
  label: string;
  /** What a screen reader says. */
  spoken: string;
  onPress: () => void;
}

interface Props {
  previous?: Neighbor;
  next?: Neighbor;
  /** Of this page. Screen readers hear it when the page turns. */
  title: string;
  /** Counted from 1. */
  page: number;
  pages: number;
  /** Stands beside the page number. */
  children?: ReactNode;
}

/** The footer that leads to the previous and the next of a row of pages. */
export function Pager({ previous, next, title, page, pages, children }: Props): ReactNode {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const place = useRef<View>(null);
  const buttonTo = (neighbor: Neighbor, way: Way, isLast: boolean): ReactNode => (
    <PagerButton
      {...neighbor}
      way={way}
      onPress={() => {
        if (isLast) moveFocus(place);
        neighbor.onPress();
      }}
    />
  );
  return (
    <View role="navigation" style={[styles.bar, { paddingBottom: bottom }]}>
      <View style={styles.end}>{previous && buttonTo(previous, 'left', page === 2)}</View>
      <View ref={place} accessible tabIndex={-1} style={styles.place}>
        {children}
        <Text variant="caption" tone="dim" capped>
          {page} of {pages}
        </Text>
      </View>
      <View style={styles.end}>{next && buttonTo(next, 'right', page === pages - 1)}</View>
      <NowShowing title={title} />
    </View>
  );
}

function PagerButton({ label, spoken, onPress, way }: Neighbor & { way: Way }): ReactNode {
  const styles = useStyles();
  return (
    <Touchable aria-label={spoken} onPress={onPress} style={[styles.button, styles[way]]}>
      <Icon name={`arrow-${way}`} />
      <Text variant="caption" numberOfLines={1} capped style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  bar: { flexDirection: 'row', alignItems: 'center', backgroundColor: colors.surface },
  end: { flex: 1 },
  place: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    minHeight: size.touch + space.xs,
  },
  button: {
    alignItems: 'center',
    gap: space.xs,
    minHeight: size.touch,
  },
  left: { flexDirection: 'row', paddingLeft: space.gutter },
  right: { flexDirection: 'row-reverse', paddingRight: space.gutter },
  label: { flexShrink: 1 },
}));
