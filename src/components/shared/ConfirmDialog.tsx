import { Button, ButtonRow } from './Button';
import { Dialog } from './Dialog';
import { useClosingAction } from './useClosingAction';

interface Props {
  visible: boolean;
  title: string;
  message: string;
  confirmTitle: string;
  /** Called after `onClose`. */
  onConfirm: () => void;
  onClose: () => void;
}

/** Asks before something that cannot be undone. */
export function ConfirmDialog({ confirmTitle, onConfirm, ...dialog }: Props) {
  const { leaving, closeThen, onDismiss } = useClosingAction(dialog.onClose);
  const confirm = () => closeThen(onConfirm);
  return (
    <Dialog {...dialog} visible={dialog.visible && !leaving} onDismiss={onDismiss}>
      <ButtonRow>
        <Button title="Cancel" onPress={dialog.onClose} />
        <Button title={confirmTitle} kind="danger" onPress={confirm} testID="confirm" />
      </ButtonRow>
    </Dialog>
  );
}
