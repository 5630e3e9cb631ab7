import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon, Text, Touchable } from '@/components/ui';
import { size, space, themedStyles } from '@/theme';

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
  return (
    <View role="navigation" style={[styles.bar, { paddingBottom: bottom }]}>
      <View style={styles.end}>{previous && <PagerButton {...previous} way="left" />}</View>
      <View style={styles.place}>
        {children}
        <Text variant="caption" tone="dim" capped>
          {page} of {pages}
        </Text>
      </View>
      <View style={styles.end}>{next && <PagerButton {...next} way="right" />}</View>
      <PageTurn title={title} />
    </View>
  );
}

/** The focus stays on the button, so nothing else would tell that the screen has changed. */
function PageTurn({ title }: { title: string }): ReactNode {
  const styles = useStyles();
  const [shown, setShown] = useState({ title, turned: false });
  if (shown.title !== title) setShown({ title, turned: true });
  return (
    <Text aria-live="polite" style={styles.unseen}>
      {shown.turned && `Now showing ${title}`}
    </Text>
  );
}

function PagerButton({
  label,
  spoken,
  onPress,
  way,
}: Neighbor & { way: 'left' | 'right' }): ReactNode {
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
  unseen: { position: 'absolute', width: 1, height: 1, overflow: 'hidden', opacity: 0 },
}));
