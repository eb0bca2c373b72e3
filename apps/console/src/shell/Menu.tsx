import { hasRole } from '@cpr/core/staff/roles';
import Logout from '@mui/icons-material/Logout';
import { Button, Stack } from '@mui/material';
import { useLogout } from 'react-admin';
import { NavLink } from 'react-router-dom';
import { useColors } from '../kit/colors';
import { useIdentity } from '../kit/identity';
import { useAction } from '../kit/queries';
import { sectionGroups } from './sections';

export function Menu({ onChosen }: { onChosen?: () => void }) {
  const colors = useColors();
  const { data: identity } = useIdentity();
  const logout = useLogout();
  const signOut = useAction(() => logout({}, '/login', false));
  const item = {
    justifyContent: 'start',
    minHeight: 44,
    // With a mouse, the whole menu then fits a laptop's window.
    '@media (pointer: fine)': { minHeight: 36 },
    px: 2,
    gap: 0.5,
    color: 'text.primary',
    fontWeight: 500,
    '&.active': { color: 'primary.main', bgcolor: colors.accentSoft, fontWeight: 700 },
  };
  const groups = sectionGroups.map((group) =>
    group.filter(({ role }) => identity && hasRole(identity.role, role)),
  );
  return (
    <Stack component="nav" aria-label="Console" gap={1} px={1.5} py={1}>
      {groups
        .filter((group) => group.length > 0)
        .map((group) => (
          <Stack key={group[0]?.name} pb={1} borderBottom={1} borderColor="divider">
            {group.map(({ name, label, Icon }) => (
              <Button
                key={name}
                component={NavLink}
                to={`/${name}`}
                startIcon={<Icon />}
                sx={item}
                onClick={onChosen}
              >
                {label}
              </Button>
            ))}
          </Stack>
        ))}
      <Button startIcon={<Logout />} sx={item} onClick={() => signOut.mutate()}>
        Sign out
      </Button>
    </Stack>
  );
}
