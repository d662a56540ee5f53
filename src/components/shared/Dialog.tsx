import { DialogBox, type DialogCardProps } from './DialogBox';
import { Overlay } from './Overlay';

interface Props extends DialogCardProps {
  visible: boolean;
  /** Called for the system's Back and for Escape. A tap outside does nothing, so no typing is lost. */
  onClose: () => void;
  onDismiss?: () => void;
}

export function Dialog({ visible, onClose, onDismiss, ...card }: Props) {
  return (
    <Overlay
      visible={visible}
      aria-label={card.title}
      onRequestClose={onClose}
      onDismiss={onDismiss}
    >
      <DialogBox {...card} />
    </Overlay>
  );
}
