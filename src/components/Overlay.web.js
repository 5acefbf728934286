import { Modal } from 'react-native';

/** React Native's Modal holds the keyboard's focus, which Paper's does not. */
export const Overlay = ({ label, onClose, children }) => (
  <Modal transparent aria-label={label} onRequestClose={onClose}>
    {children}
  </Modal>
);
