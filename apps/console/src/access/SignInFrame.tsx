import { Box, CssBaseline, Paper, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { useColors } from '../kit/colors';
import { useTitle } from '../kit/Page';
import { Brand } from '../shell/Brand';

/** The frame of the pages that come before signing in. */
export function SignInFrame({ title, children }: { title: string; children: ReactNode }) {
  const colors = useColors();
  useTitle(title);
  return (
    <Box component="main" maxWidth={480} mx="auto" px={2} pt="10vh" pb={4}>
      <CssBaseline enableColorScheme />
      <Paper variant="outlined" sx={{ overflow: 'hidden' }}>
        <Box bgcolor={colors.cpr} color={colors.onSignal} p={3}>
          <Brand />
        </Box>
        <Stack gap={2} p={3}>
          <Typography variant="h1">{title}</Typography>
          {children}
        </Stack>
      </Paper>
    </Box>
  );
}
