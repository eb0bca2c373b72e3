import type { ReactNode } from 'react';
import { useResourceContext } from 'react-admin';
import { api } from './api';
import { ConfirmButton } from './dialogs';
import { useLeaveForm } from './LeaveWarning';
import { useAction } from './queries';

interface DeleteButtonProps {
  record: { id: string; version: number };
  question: string;
  children: ReactNode;
}

/** Deletes a record of the section, unless someone has changed it since, and goes back to the list. */
export function DeleteButton({ record: { id, version }, ...confirm }: DeleteButtonProps) {
  const [list, leave] = [`/${useResourceContext()}`, useLeaveForm()];
  const remove = useAction(
    () => api('DELETE', `${list}/${id}`, { version }).then(() => leave(list)),
    'Deleted',
  );
  return <ConfirmButton {...confirm} yes="Delete" onYes={remove.mutate} />;
}
