import type { ReactElement, ReactNode } from 'react';
import { Modal } from 'react-native';

export interface OverlayProps {
  label: string;
  onClose: () => void;
  children: ReactNode;
}

/** A layer over the whole app. Android's back button and Escape close it. */
export function Overlay({
  label,
  onClose,
  children,
}: OverlayProps): ReactElement {
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={label}
      onRequestClose={onClose}
    >
      {children}
    </Modal>
  );
}
