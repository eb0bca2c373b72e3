import ArrowBack from '@mui/icons-material/ArrowBack';
import { Box, Button, Stack, Typography } from '@mui/material';
import { useEffect, type ReactNode } from 'react';
import { Link } from 'react-router-dom';
import { Row, screenOnly } from './layout';

export interface PageProps {
  title: string;
  /** A line or two under the title. */
  about?: ReactNode;
  back?: { to: string; label: string };
  actions?: ReactNode;
  children: ReactNode;
}

export function useTitle(title: string): void {
  useEffect(() => {
    document.title = `${title} · CPR Companion console`;
  }, [title]);
}

export function Page({ title, about, back, actions, children }: PageProps) {
  useTitle(title);
  return (
    <Stack gap={2}>
      <Box>
        {back && (
          <Button
            component={Link}
            to={back.to}
            startIcon={<ArrowBack />}
            sx={{ ml: -1, mt: -1.5, mb: -0.5, ...screenOnly }}
          >
            {back.label}
          </Button>
        )}
        <Stack
          direction="row"
          flexWrap="wrap"
          gap="12px 16px"
          alignItems="start"
          justifyContent="space-between"
        >
          <Box minWidth={0} flex={about ? '1 1 320px' : undefined}>
            {/* As tall as a button, so that the title stands in one place on every page. */}
            <Typography variant="h1" py={0.875}>
              {title}
            </Typography>
            {about && (
              <Typography component="div" color="textSecondary" maxWidth="48em">
                {about}
              </Typography>
            )}
          </Box>
          {actions && <Row sx={screenOnly}>{actions}</Row>}
        </Stack>
      </Box>
      {children}
    </Stack>
  );
}

interface DeadEndProps {
  title: string;
  exit?: { to: string; label: string };
  children: string;
}

export function DeadEnd({ title, exit = { to: '/', label: 'Go to Today' }, children }: DeadEndProps) {
  return (
    <Page title={title}>
      <Typography>{children}</Typography>
      <Row>
        <Button variant="contained" component={Link} to={exit.to}>
          {exit.label}
        </Button>
      </Row>
    </Page>
  );
}
