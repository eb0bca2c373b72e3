import FileUpload from '@mui/icons-material/FileUploadOutlined';
import { Alert, Box, Button, LinearProgress, Stack, Typography, type ButtonProps } from '@mui/material';
import { useIsMutating, useMutation } from '@tanstack/react-query';
import { useEffect, useRef, useState } from 'react';
import type { Sending } from './api';

const mutationKey = ['file'];

export const useIsUploading = () => useIsMutating({ mutationKey }) > 0;

/** Shows the share that has been sent, and then an endless bar while the service checks the file. */
function Progress({ share, onStop }: { share: number; onStop: () => void }) {
  const percent = Math.floor(100 * share);
  return (
    <Stack direction="row" gap={2} alignItems="center" width="100%" order={1}>
      <Box flex={1}>
        <Typography variant="body2" fontWeight={600} mb={0.5}>
          {percent < 100 ? `Uploading: ${percent}%` : 'Checking the file'}
        </Typography>
        <LinearProgress
          aria-label="Upload"
          variant={percent < 100 ? 'determinate' : 'indeterminate'}
          value={percent}
          sx={{ height: 8, borderRadius: 1 }}
        />
      </Box>
      <Button onClick={onStop}>Stop</Button>
    </Stack>
  );
}

interface FileButtonProps extends Pick<ButtonProps, 'variant'> {
  label: string;
  accept: string;
  /** What it throws is shown under the button. It passes `sending` on to `api`. */
  onFile: (file: File, sending: Sending) => Promise<void>;
}

export function FileButton({ label, accept, variant = 'outlined', onFile }: FileButtonProps) {
  const picker = useRef<HTMLInputElement>(null);
  const [share, setShare] = useState(0);
  const { mutate, isPending, error, variables } = useMutation({
    mutationKey,
    mutationFn: ({ file, stopper }: { file: File; stopper: AbortController }) =>
      onFile(file, { signal: stopper.signal, onProgress: setShare }),
    onMutate: () => setShare(0),
  });
  const stopper = variables?.stopper;
  // An upload that outlived its page would keep every other form from saving.
  useEffect(() => () => stopper?.abort(), [stopper]);

  return (
    <>
      <Button
        variant={variant}
        startIcon={<FileUpload />}
        disabled={isPending}
        onClick={() => picker.current?.click()}
      >
        {label}
      </Button>
      <input
        ref={picker}
        type="file"
        hidden
        accept={accept}
        onChange={({ target }) => {
          if (target.files?.[0]) mutate({ file: target.files[0], stopper: new AbortController() });
          // So that the same file can be chosen again once it is mended.
          target.value = '';
        }}
      />
      {isPending && <Progress share={share} onStop={() => stopper?.abort()} />}
      {error && !stopper?.signal.aborted && (
        <Alert severity="error" sx={{ width: '100%', order: 1 }}>
          {error.message}
        </Alert>
      )}
    </>
  );
}
