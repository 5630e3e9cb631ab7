import { useEffect, type ReactNode } from 'react';
import { Keyboard, KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle, useSharedValue, withSpring } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { ignoreSecondTap, isSecondTap } from '@/lib/doubleTap';
import { motion, radius, size, space, themedStyles } from '@/theme';

import { IconButton } from './IconButton';
import { Overlay } from './Overlay';
import { Text } from './Text';
import { ToastLayer } from './toast/ToastLayer';

export interface SheetProps {
  visible: boolean;
  title: string;
  onClose: () => void;
  children?: ReactNode;
}

const RISE = 240;

/** A panel that springs up over a scrim. Android's back button and Escape close it. */
export function Sheet({ visible, ...props }: SheetProps): ReactNode {
  return visible && <OpenSheet {...props} />;
}

function OpenSheet({ title, onClose, children }: Omit<SheetProps, 'visible'>): ReactNode {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const drop = useSharedValue(RISE);
  const rising = useAnimatedStyle(() => ({ transform: [{ translateY: Math.max(0, drop.get()) }] }));
  useEffect(() => drop.set(withSpring(0, motion.spring)), [drop]);
  // KeyboardAvoidingView never learns of a keyboard that was up before it, which would hide the sheet.
  useEffect(() => {
    if (Keyboard.isVisible()) Keyboard.dismiss();
  }, []);
  // A double tap on whatever opened the sheet neither answers it nor closes it.
  useEffect(() => ignoreSecondTap(), []);

  return (
    <Overlay aria-label={title} onRequestClose={onClose}>
      <View
        aria-hidden
        onStartShouldSetResponder={() => !isSecondTap()}
        onResponderRelease={onClose}
        style={styles.scrim}
      />
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.frame, { paddingTop: top + space.xl }]}
      >
        <Animated.View onAccessibilityEscape={onClose} style={[styles.sheet, rising]}>
          <View style={styles.header}>
            <Text
              variant="heading"
              role="heading"
              aria-level={2}
              numberOfLines={3}
              style={styles.title}
            >
              {title}
            </Text>
            <IconButton icon="x" label="Close" onPress={onClose} />
          </View>
          <ScrollView
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.body, { paddingBottom: bottom + space.lg }]}
          >
            {children}
          </ScrollView>
        </Animated.View>
      </KeyboardAvoidingView>
      <ToastLayer overSheet />
    </Overlay>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  scrim: { ...StyleSheet.absoluteFill, backgroundColor: colors.scrim },
  frame: { flex: 1, alignItems: 'center', justifyContent: 'flex-end', pointerEvents: 'box-none' },
  sheet: {
    flexShrink: 1,
    width: '100%',
    maxWidth: size.column,
    borderWidth: 1,
    borderBottomWidth: 0,
    borderColor: colors.hairline,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.page,
  },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    padding: space.sm,
    paddingLeft: space.gutter,
  },
  title: { flex: 1 },
  body: { gap: space.md, paddingHorizontal: space.gutter },
}));
