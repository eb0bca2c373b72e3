import { Alert, Button, Stack } from '@mui/material';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import {
  FormProvider,
  type FieldErrors,
  type FieldValues,
  type Path,
  type UseFormReturn,
} from 'react-hook-form';
import { ApiError } from './api';
import { useIsUploading } from './FileButton';
import { Row, stuckToBottom } from './layout';
import { LeaveWarning } from './LeaveWarning';
import { nameOfField } from './words';

const SIGNED_OUT = 'You have been signed out. Sign in again in another tab, then come back and save.';

const faultsIn = (errors: FieldErrors) =>
  Object.entries(errors)
    .map(
      ([field, error]) =>
        `${nameOfField(field)}: ${typeof error?.message === 'string' ? error.message : 'Not valid'}.`,
    )
    .join(' ');

interface FormProps<Values extends FieldValues> {
  form: UseFormReturn<Values>;
  /** What it throws is shown beside its field or above the button, and all that was typed stays. */
  onSubmit: (values: Values) => Promise<unknown>;
  submit: string;
  /** Other buttons. */
  beside?: ReactNode;
  /** For a form that fills the page: its buttons stay in view, and leaving it unsaved asks first. */
  fillsPage?: boolean;
  children: ReactNode;
}

export function Form<Values extends FieldValues>({
  form,
  onSubmit,
  submit,
  beside,
  fillsPage,
  children,
}: FormProps<Values>) {
  const { errors, dirtyFields, isSubmitting, submitCount } = form.formState;
  const hasChanges = Object.keys(dirtyFields).length > 0;
  const isUploading = useIsUploading();
  const element = useRef<HTMLFormElement>(null);
  useEffect(() => {
    if (submitCount === 0) return;
    element.current?.querySelector<HTMLElement>('[aria-invalid="true"]')?.focus();
    // Correcting one field can clear another's error, so all are checked again. A reset, which names no field, is
    // not checked: the rules may still be those of the record that it replaces.
    return form.watch((_values, { name }) => void (name && form.trigger())).unsubscribe;
  }, [form, submitCount]);

  const send = form.handleSubmit(async (values) => {
    try {
      await onSubmit(values);
    } catch (error) {
      if (!(error instanceof ApiError)) throw error;
      const own = error.errors?.filter(({ field }) => field in values) ?? [];
      for (const { field, message } of own) form.setError(field as Path<Values>, { message });
      if (own.length === 0)
        form.setError('root', { message: error.code === 'signed-out' ? SIGNED_OUT : error.message });
    }
  });
  const faults = faultsIn(errors);
  const [isMarked, setMarked] = useState(true);
  useEffect(() => setMarked(Boolean(element.current?.querySelector('.Mui-error'))), [faults, children]);
  // A fault may lie in a field that is not on show.
  const failure = errors.root?.message ?? (faults && (isMarked ? 'Check the marked fields.' : faults));
  return (
    <FormProvider {...form}>
      <Stack ref={element} component="form" noValidate gap={2} onSubmit={(event) => void send(event)}>
        {fillsPage && <LeaveWarning when={hasChanges && !isSubmitting} />}
        {children}
        <Row sx={fillsPage ? stuckToBottom : undefined}>
          <Button
            type="submit"
            variant="contained"
            disabled={isUploading}
            loading={isSubmitting}
            loadingPosition="start"
            sx={{ px: 4 }}
          >
            {submit}
          </Button>
          {beside}
          {failure && (
            <Alert severity="error" sx={{ flex: '1 1 280px' }}>
              {failure}
            </Alert>
          )}
        </Row>
      </Stack>
    </FormProvider>
  );
}
