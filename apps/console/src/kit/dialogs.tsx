import {
  Button,
  Dialog,
  DialogActions,
  DialogContent,
  DialogTitle,
  Stack,
  type ButtonProps,
} from '@mui/material';
import { useState, type ReactNode } from 'react';

interface ModalProps {
  title: string;
  onClose: () => void;
  actions?: ReactNode;
  children: ReactNode;
}

/** A tap outside does not close it, so that nothing typed is lost by a slip. */
export function Modal({ title, onClose, actions, children }: ModalProps) {
  return (
    <Dialog open fullWidth onClose={(_event, reason) => reason === 'escapeKeyDown' && onClose()}>
      <DialogTitle variant="h2">{title}</DialogTitle>
      <DialogContent tabIndex={0}>
        <Stack gap={2} pt={1}>
          {children}
        </Stack>
      </DialogContent>
      {actions && <DialogActions>{actions}</DialogActions>}
    </Dialog>
  );
}

interface ConfirmProps {
  question: string;
  /** The words of the button that does it. */
  yes: string;
  onYes: () => void;
  /** Red, unless nothing is lost by it. */
  color?: 'error' | 'primary';
  children: ReactNode;
}

export function Confirm({
  question,
  yes,
  color = 'error',
  onYes,
  onClose,
  children,
}: ConfirmProps & { onClose: () => void }) {
  function agree() {
    onClose();
    onYes();
  }
  const actions = (
    <>
      <Button onClick={onClose}>Go back</Button>
      <Button variant="contained" color={color} onClick={agree}>
        {yes}
      </Button>
    </>
  );
  return (
    <Modal title={question} onClose={onClose} actions={actions}>
      {children}
    </Modal>
  );
}

/** A button that says what will happen and asks first. */
export function ConfirmButton({
  variant = 'outlined',
  disabled,
  ...confirm
}: ConfirmProps & Pick<ButtonProps, 'variant' | 'disabled'>) {
  const [isAsking, setAsking] = useState(false);
  return (
    <>
      <Button
        variant={variant}
        disabled={disabled}
        color={confirm.color ?? 'error'}
        onClick={() => setAsking(true)}
      >
        {confirm.yes}
      </Button>
      {isAsking && <Confirm {...confirm} onClose={() => setAsking(false)} />}
    </>
  );
}
