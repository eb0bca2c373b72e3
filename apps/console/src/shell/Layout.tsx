import MenuIcon from '@mui/icons-material/Menu';
import { Box, CssBaseline, Drawer, IconButton, Stack, useMediaQuery } from '@mui/material';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { useLocation } from 'react-router-dom';
import { useColors } from '../kit/colors';
import { useIdentity } from '../kit/identity';
import { screenOnly } from '../kit/layout';
import { Loaded } from '../kit/loading';
import { Brand } from './Brand';
import { Menu } from './Menu';

const MENU_WIDTH = 248;

export function Layout({ children }: { children: ReactNode }) {
  const colors = useColors();
  const identity = useIdentity();
  const { pathname } = useLocation();
  const isWide = useMediaQuery((theme) => theme.breakpoints.up('md'), { noSsr: true });
  const [isMenuOpen, setMenuOpen] = useState(false);
  const main = useRef<HTMLElement>(null);
  // Keyboards and screen readers start each page at its top, past the menu.
  useEffect(() => {
    main.current?.focus({ preventScroll: true });
    scrollTo(0, 0);
  }, [pathname]);

  // Someone's role can be changed while they work.
  const { refetch } = identity;
  useEffect(() => void refetch({ cancelRefetch: false }), [pathname, refetch]);

  const side = { position: 'sticky', top: 0, height: '100vh', overflow: 'auto', flex: `0 0 ${MENU_WIDTH}px` };
  const close = () => setMenuOpen(false);
  return (
    <Stack direction={isWide ? 'row' : 'column'}>
      <CssBaseline enableColorScheme />
      <Box
        component="header"
        bgcolor="background.paper"
        sx={{ ...(isWide && side), borderRight: isWide ? 1 : 0, borderColor: 'divider', ...screenOnly }}
      >
        <Stack
          direction="row"
          justifyContent="space-between"
          bgcolor={colors.cpr}
          color={colors.onSignal}
          px={isWide ? 3 : 2}
          py={isWide ? 2 : 0.5}
        >
          <Brand />
          {!isWide && (
            <IconButton color="inherit" edge="end" aria-label="Menu" onClick={() => setMenuOpen(true)}>
              <MenuIcon />
            </IconButton>
          )}
        </Stack>
        {isWide ? (
          <Menu />
        ) : (
          <Drawer
            anchor="right"
            open={isMenuOpen}
            onClose={close}
            slotProps={{ paper: { 'aria-label': 'Menu', sx: { width: MENU_WIDTH } } }}
          >
            <Menu onChosen={close} />
          </Drawer>
        )}
      </Box>
      <Box
        ref={main}
        component="main"
        tabIndex={-1}
        flex={1}
        minWidth={0}
        maxWidth={1440}
        px={{ xs: 2, md: 4 }}
        pt={{ xs: 1.5, md: 3 }}
        pb={10}
        sx={{ '&:focus-visible': { outline: 0 } }}
      >
        <Loaded query={identity}>{() => children}</Loaded>
      </Box>
    </Stack>
  );
}
