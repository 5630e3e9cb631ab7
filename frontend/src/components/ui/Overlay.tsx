import type { ReactNode } from 'react';
import { Modal, type ModalProps } from 'react-native';

import { useFocusReturn } from './useFocusReturn';

/** A see-through modal over the whole window, the system's bars included. */
export function Overlay(props: ModalProps): ReactNode {
  useFocusReturn();
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      // The default is portrait alone, even on an iPad that lies on its side.
      supportedOrientations={['portrait', 'portrait-upside-down', 'landscape']}
      {...props}
    />
  );
}
