import { type ReactNode, useState } from 'react';
import { Modal, Platform } from 'react-native';

import { LayerShown } from './autoFocus';

export type LayerProps = { label: string; onDismiss: () => void; children: ReactNode };

/** Above everything else. It keeps the focus inside, and answers Back and Escape. */
export function Layer({ label, onDismiss, children }: LayerProps): ReactNode {
  const [shown, setShown] = useState(Platform.OS !== 'android');
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={label}
      onRequestClose={onDismiss}
      onShow={() => setShown(true)}
    >
      <LayerShown value={shown}>{children}</LayerShown>
    </Modal>
  );
}
