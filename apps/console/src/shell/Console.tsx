import { useQuery } from '@tanstack/react-query';
import { Admin, CustomRoutes, memoryStore, ResourceContextProvider } from 'react-admin';
import { Navigate, Route } from 'react-router-dom';
import { SignIn } from '../access/SignIn';
import { Welcome } from '../access/Welcome';
import { useHasRole } from '../kit/identity';
import { Failure, Waiting } from '../kit/loading';
import { DeadEnd } from '../kit/Page';
import { ignoreSecondClicks } from './double-clicks';
import { Layout } from './Layout';
import { authProvider, dataProvider, queryClient } from './providers';
import { sectionGroups, type Section } from './sections';
import { themeFor } from './theme';

ignoreSecondClicks();

// Searches hold learners' names, so react-admin's state is not kept in the browser's storage.
const store = memoryStore();
const [lightTheme, darkTheme] = [themeFor('light'), themeFor('dark')];

const notLoaded = new Error('This page could not be loaded. Check the connection.');

function SectionPages({ name, role, load }: Section) {
  // Loaded as a query, not with React.lazy: Suspense would delay each section's first visit by 300 ms.
  const { data, error } = useQuery({ queryKey: ['section', name], queryFn: load, staleTime: 'static' });
  if (!useHasRole(role)) {
    return <DeadEnd title="Not for your role">Ask an administrator if you need it.</DeadEnd>;
  }
  // A browser remembers a script that failed until the page is loaded again.
  if (!data) return error ? <Failure error={notLoaded} retry={() => location.reload()} /> : <Waiting />;
  return (
    <ResourceContextProvider value={name}>
      <data.default />
    </ResourceContextProvider>
  );
}

const NotFound = () => <DeadEnd title="No such page">The address may be mistyped or out of date.</DeadEnd>;
const Home = () => <Navigate to="/overview" replace />;

export function Console() {
  return (
    <Admin
      {...{ authProvider, dataProvider, queryClient, store, lightTheme, darkTheme }}
      layout={Layout}
      loginPage={SignIn}
      dashboard={Home}
      catchAll={NotFound}
      loading={Waiting}
      requireAuth
      disableTelemetry
    >
      <CustomRoutes noLayout>
        <Route path="/welcome" element={<Welcome />} />
      </CustomRoutes>
      <CustomRoutes>
        {sectionGroups.flat().map((section) => (
          <Route
            key={section.name}
            path={`/${section.name}/*`}
            element={<SectionPages key={section.name} {...section} />}
          />
        ))}
      </CustomRoutes>
    </Admin>
  );
}
