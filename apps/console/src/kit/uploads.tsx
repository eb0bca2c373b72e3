import { sizeProblem, type Upload, type UploadKind } from '@cpr/core/staff/uploads';
import { FormHelperText, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';
import { api, type Sending } from './api';
import { FileButton } from './FileButton';

interface UploadButtonProps {
  kind: UploadKind;
  label: string;
  onUploaded: (upload: Upload) => void;
}

export function UploadButton({ kind, label, onUploaded }: UploadButtonProps) {
  async function upload(file: File, sending: Sending) {
    const problem = sizeProblem(kind, file.size);
    if (problem) throw new Error(problem);
    onUploaded(await api<Upload>('POST', `/uploads/${kind}`, file, sending));
  }
  return <FileButton label={label} accept={`${kind}/*`} onFile={upload} />;
}

interface UploadInputProps extends Pick<UploadButtonProps, 'kind'> {
  source: string;
  /** Such as "thumbnail". */
  what: string;
  hint: string;
  onUploaded?: (upload: Upload) => void;
  preview?: (url: string) => ReactNode;
}

/** A field that holds the address of an uploaded file. */
export function UploadInput({ source, kind, what, hint, onUploaded, preview }: UploadInputProps) {
  const { field, fieldState } = useController<Record<string, string>>({ name: source });
  return (
    <Stack gap={1} alignItems="start">
      {field.value && preview?.(field.value)}
      <UploadButton
        kind={kind}
        label={`${field.value ? 'Replace' : 'Upload'} the ${what}`}
        onUploaded={(upload) => {
          onUploaded?.(upload);
          field.onChange(upload.url);
        }}
      />
      {fieldState.error && (
        <FormHelperText error role="alert">
          {fieldState.error.message}
        </FormHelperText>
      )}
      <Typography variant="body2" color="textSecondary">
        {hint}
      </Typography>
    </Stack>
  );
}
