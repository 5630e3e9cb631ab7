import sumBy from 'lodash/sumBy';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';

import { Text } from '@/components/ui';
import { usePreference } from '@/features/preferences';
import {
  radius,
  size,
  space,
  themedStyles,
  typeScale,
  useCappedTextScale,
  useTextScale,
} from '@/theme';

import { usePlayerStatus } from '../hooks/usePlayer';
import { LINES_IN_VIEW, linesOf } from '../player/lines';
import { phrasesOf, type Phrase } from '../player/phrases';
import type { Player } from '../player/Player';
import { MoveButton, textOf, widthOf } from './MoveButton';

/** Two triggers' worth. A narrower phone lends the strip most of its gutters, for one move more. */
const ROOMY = 8 * size.touch + 2 * space.gutter;

/** The algorithm, with the current move lit and its triggers named. */
export function MoveStrip({ player, triggers }: { player: Player; triggers: boolean }): ReactNode {
  const styles = useStyles();
  const track = usePlayerStatus(player, status => status.track);
  const phrases = phrasesOf(track, usePreference('groupTriggers') && triggers);
  const wideStyle = usePreference('wideStyle');
  const scale = useTextScale();
  const cappedScale = useCappedTextScale();
  const window = useWindowDimensions();
  const overhang = window.width < ROOMY ? space.md : 0;
  const [room, setRoom] = useState(window.width - 2 * (space.gutter - overhang));
  const scroller = useRef<ScrollView>(null);
  const contentHeight = useRef(0);

  const texts = track.turns.map((_, index) => textOf(track, index, wideStyle));
  const widths = texts.map(text => widthOf(text, scale));
  const lines = linesOf(phrases, widths, room);
  // A name lies over the foot of its moves' buttons, which keep their full height.
  const nameHeight = phrases.some(({ name }) => name) ? typeScale.tiny.lineHeight * cappedScale : 0;
  const height = Math.max(size.touch, typeScale.strong.lineHeight * scale + nameHeight + space.xs);

  useEffect(() => {
    if (lines.length <= LINES_IN_VIEW) return;
    return player.status.subscribe(({ target }, before) => {
      if (target === before.target) return;
      const line = lines.findIndex(parts => parts.at(-1)!.indexes.at(-1)! >= target - 1);
      const y = (Math.max(0, line - 1) * (contentHeight.current + space.xs)) / lines.length;
      scroller.current?.scrollTo({ y, animated: false });
    });
  }, [player, lines]);

  const renderPhrase = ({ name, indexes }: Phrase): ReactNode => {
    const buttons = indexes.map(index => (
      <MoveButton
        key={index}
        player={player}
        track={track}
        index={index}
        text={texts[index]!}
        style={{ width: widths[index], height, paddingBottom: nameHeight }}
      />
    ));
    if (name === undefined) return buttons[0];
    const width = sumBy(indexes, index => widths[index]!) - space.xs;
    return (
      <View key={indexes[0]} style={[styles.trigger, { width }]}>
        <View style={styles.moves}>{buttons}</View>
        <View style={[styles.name, { marginTop: -nameHeight, minHeight: nameHeight }]}>
          <Text variant="tiny" tone="dim" center capped>
            {name}
          </Text>
        </View>
      </View>
    );
  };

  return (
    <ScrollView
      ref={scroller}
      nestedScrollEnabled
      bounces={false}
      onContentSizeChange={(width, allLines) => {
        contentHeight.current = allLines;
        if (width > 0) setRoom(width);
      }}
      style={[
        styles.strip,
        // The top of a further line shows that there is more.
        { marginHorizontal: -overhang, maxHeight: (LINES_IN_VIEW + 0.5) * (height + space.xs) },
      ]}
      contentContainerStyle={styles.lines}
    >
      {lines.map((line, place) => (
        <View key={place} style={styles.line}>
          {line.map(renderPhrase)}
        </View>
      ))}
    </ScrollView>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  strip: { flexGrow: 0, marginTop: space.sm },
  lines: { gap: space.xs },
  line: { flexDirection: 'row', justifyContent: 'center' },
  trigger: {
    marginHorizontal: space.xxs,
    borderRadius: radius.key,
    backgroundColor: colors.surface,
  },
  moves: { flexDirection: 'row', marginHorizontal: -space.xxs },
  name: { pointerEvents: 'none' },
}));
