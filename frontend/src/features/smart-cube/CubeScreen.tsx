import { useEffect, useRef, type ComponentProps, type ReactNode } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';

import { Column, Heading, Screen, TitleBar } from '@/components/ui';
import { KeepAwake } from '@/lib/KeepAwake';
import { useOnShow } from '@/lib/useOnShow';
import { size, space, useTextScale, useWideScreen } from '@/theme';

import { ConnectionPanel } from './components/ConnectionPanel';
import { CubeMenu } from './components/CubeMenu';
import { Mirror } from './components/Mirror';
import { PausePrompt } from './components/PausePrompt';
import { VirtualPad } from './components/VirtualPad';
import { hasSession, isVirtual, useConnection, useCubeStatus } from './connection';

const SMALLEST_PART = size.touch * 2.5;

interface Props extends ComponentProps<typeof TitleBar> {
  /** Mounted once there is a cube, and kept through a disconnect. */
  children: ReactNode;
  /** Stands in the title bar, with or without a cube. */
  trailing?: ReactNode;
}

/** The frame of every screen that follows a cube. */
export function CubeScreen({ children, trailing, ...bar }: Props): ReactNode {
  const inSession = useConnection(hasSession);
  return (
    <Screen>
      <TitleBar {...bar}>
        {trailing}
        {inSession && <CubeMenu />}
      </TitleBar>
      {inSession ? <Session>{children}</Session> : <NoCube />}
    </Screen>
  );
}

function Session({ children }: { children: ReactNode }): ReactNode {
  const wide = useWideScreen();
  const onShow = useOnShow();
  const paused = useCubeStatus() !== 'connected';
  const keyed = useConnection(({ device }) => isVirtual(device)) && !paused;
  // On a short screen the words have first call on the room.
  const below = [styles.below, { flexBasis: SMALLEST_PART * useTextScale() }];

  // The prompt stands at the top, wherever the user had scrolled to.
  const column = useRef<ScrollView>(null);
  useEffect(() => {
    if (paused) column.current?.scrollTo({ y: 0, animated: false });
  }, [paused]);

  return (
    <View style={[styles.session, wide && styles.sideBySide]}>
      {onShow && <KeepAwake />}
      <View style={wide ? styles.half : styles.above}>
        <View style={[styles.mirror, wide && styles.wideMirror]}>
          <Mirror />
        </View>
        {keyed && wide && <VirtualPad />}
      </View>
      <Column ref={column} tabIndex={0} style={wide ? styles.half : below}>
        <PausePrompt />
        {children}
      </Column>
      {keyed && !wide && <VirtualPad />}
    </View>
  );
}

function NoCube(): ReactNode {
  return (
    <Column>
      <Heading title="Connect a cube" />
      <ConnectionPanel />
    </Column>
  );
}

const styles = StyleSheet.create({
  session: { flex: 1, alignSelf: 'center', width: '100%', maxWidth: size.column * 2 },
  sideBySide: { flexDirection: 'row' },
  half: { flex: 1 },
  above: { flex: 1, minHeight: SMALLEST_PART, maxHeight: size.column / 2 },
  below: { flexGrow: 1, flexShrink: 1 },
  mirror: { flex: 1, paddingHorizontal: space.gutter, paddingTop: space.md },
  wideMirror: { maxHeight: size.column, paddingHorizontal: space.sm, paddingBottom: space.md },
});
