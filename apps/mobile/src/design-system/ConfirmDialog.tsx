import type { ReactElement } from 'react';
import { Button, type ButtonProps } from './Button.tsx';
import { Dialog, type DialogProps } from './Dialog.tsx';

interface ConfirmDialogProps extends Omit<DialogProps, 'children'> {
  confirm: ButtonProps;
  /** The way out, such as "Keep ride". */
  keepLabel: string;
}

/** Asks before something that can't be undone. While that is under way it stays, to show how it went. */
export function ConfirmDialog({
  confirm,
  keepLabel,
  onDismiss,
  ...dialog
}: ConfirmDialogProps): ReactElement {
  return (
    <Dialog {...dialog} onDismiss={() => confirm.busy || onDismiss()}>
      <Button {...confirm} />
      <Button label={keepLabel} variant="quiet" disabled={confirm.busy} onPress={onDismiss} />
    </Dialog>
  );
}
