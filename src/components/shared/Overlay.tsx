import { Modal, type ModalProps } from 'react-native';

import { TapShield } from './doubleTap';

/** A see-through layer over the whole window, system bars included. */
export function Overlay({ children, ...props }: ModalProps) {
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={['portrait', 'landscape']}
      {...props}
    >
      {children}
      <TapShield />
    </Modal>
  );
}
