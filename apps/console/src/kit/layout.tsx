import { Box, Paper, Stack, Typography, type SxProps } from '@mui/material';
import type { ReactNode } from 'react';

export const PHONE = '@media (max-width: 599px)';
export const ROOMY = '@media (min-width: 600px) and (min-height: 600px)';

export const screenOnly = { '@media print': { display: 'none' } };

/** For a row of buttons that stays in view, where the window has room. */
export const stuckToBottom = {
  [ROOMY]: {
    position: 'sticky',
    bottom: 0,
    zIndex: 1,
    py: 1.5,
    mb: -1.5,
    borderTop: 1,
    borderColor: 'divider',
    bgcolor: 'background.default',
  },
};

export function Row({ children, sx }: { children: ReactNode; sx?: SxProps }) {
  return (
    <Stack direction="row" flexWrap="wrap" gap={1} alignItems="center" sx={sx}>
      {children}
    </Stack>
  );
}

export function Panel({ title, children }: { title?: string; children: ReactNode }) {
  return (
    <Paper variant="outlined" component="section" sx={{ p: { xs: 2, sm: 3 }, minWidth: 0 }}>
      <Stack gap={2}>
        {title && <Typography variant="h2">{title}</Typography>}
        {children}
      </Stack>
    </Paper>
  );
}

interface ColumnsProps {
  least?: number;
  /** Makes each as tall as the tallest. */
  isLevel?: boolean;
  children: ReactNode;
}

/** Side by side where each can have `least` pixels, and stacked where not. */
export function Columns({ least = 380, isLevel, children }: ColumnsProps) {
  const columns = `repeat(auto-fit, minmax(min(${least}px, 100%), 1fr))`;
  return (
    <Box display="grid" gridTemplateColumns={columns} gap={2} alignItems={isLevel ? 'stretch' : 'start'}>
      {children}
    </Box>
  );
}

/** One of the rows that share a panel. */
export function ListRow({ children, sx }: { children: ReactNode; sx: SxProps }) {
  return (
    <Stack
      component="li"
      direction="row"
      flexWrap="wrap"
      alignItems="center"
      sx={{ '& + li': { borderTop: 1, borderColor: 'divider' }, ...sx }}
    >
      {children}
    </Stack>
  );
}

/** In place of a list that has nothing in it. It says what to do next. */
export function Empty({ children }: { children: ReactNode }) {
  return (
    <Typography color="textSecondary" textAlign="center" px={2} py={5}>
      {children}
    </Typography>
  );
}
