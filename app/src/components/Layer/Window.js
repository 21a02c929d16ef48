import { Modal } from 'react-native';

import { InTurn, Presenter } from './turns';

export default function Window({ label, onClose, children }) {
  return (
    <InTurn>
      <Modal
        transparent
        statusBarTranslucent
        navigationBarTranslucent
        supportedOrientations={['portrait', 'landscape']}
        aria-label={label}
        onRequestClose={onClose}
      >
        <Presenter>{children}</Presenter>
      </Modal>
    </InTurn>
  );
}
