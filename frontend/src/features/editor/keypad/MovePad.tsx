import { useEffect, useLayoutEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Fingers } from './Fingers';
import { Key } from './Key';
import { KEY_ROWS, type KeyPress } from './keys';

/** The move keys. They fill the room that they are given, and look right on `colors.surface`. */
export function MovePad({ onKey }: { onKey: (press: KeyPress) => void }): ReactNode {
  const [fingers] = useState(() => new Fingers());
  useLayoutEffect(() => fingers.reportTo(onKey), [fingers, onKey]);
  useEffect(() => () => fingers.stopRepeating(), [fingers]);

  return (
    <View role="group" aria-label="Move keys" style={styles.pad}>
      {KEY_ROWS.map(row => (
        <View key={row[0]} style={styles.row}>
          {row.map(name => (
            <Key key={name} name={name} fingers={fingers} onKey={onKey} />
          ))}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  pad: { flexGrow: 1 },
  row: { flexGrow: 1, flexDirection: 'row' },
});
