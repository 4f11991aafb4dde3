import type { ReactNode } from 'react';
import { Modal } from 'react-native';
import { Curtain, useIsCurtained } from './Curtain';
import { TextLimit } from './Text';

interface LayerProps {
  label: string;
  /** Android's back button, and a browser's Escape. */
  onBack: () => void;
  children: ReactNode;
}

/** A see-through window over the app, for a sheet or a question. */
export function Layer({ label, onBack, children }: LayerProps) {
  const curtained = useIsCurtained();
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={curtained ? undefined : label}
      onRequestClose={() => curtained || onBack()}
    >
      <TextLimit value={Infinity}>
        <Curtain>{children}</Curtain>
      </TextLimit>
    </Modal>
  );
}
