import { Button } from '@mantine/core';
import {
  createRootRoute,
  createRoute,
  createRouter,
  Link,
  lazyRouteComponent,
  Navigate,
  retainSearchParams,
} from '@tanstack/react-router';
import type { ReactNode } from 'react';
import type { Address } from '../data/address';
import { useHasRole, useStaff } from '../data/session';
import { Page } from '../ui/page';
import { Empty, Loading } from '../ui/states';
import { AREAS, type Area, START_PAGES } from './areas';
import { Shell } from './shell';

function DeadEnd({ title, children }: { title: string; children: string }): ReactNode {
  return (
    <Page title={title}>
      <Empty
        title={children}
        action={
          <Button component={Link} to="/">
            Go to the start
          </Button>
        }
      />
    </Page>
  );
}

function Crashed(): ReactNode {
  return (
    <Page title="Something broke">
      <Empty title="This page could not be drawn" action={<Button onClick={() => location.reload()}>Reload</Button>}>
        The console may have been updated since you opened it.
      </Empty>
    </Page>
  );
}

function Start(): ReactNode {
  return <Navigate to={START_PAGES[useStaff().role]} replace />;
}

function Guarded({ area, children }: { area: Area; children: ReactNode }): ReactNode {
  return useHasRole(...area.roles) ? (
    children
  ) : (
    <DeadEnd title={area.label}>Your role does not include this area</DeadEnd>
  );
}

const root = createRootRoute({
  component: Shell,
  validateSearch: (search) => search as Address,
  search: { middlewares: [retainSearchParams<Address>(['city'])] },
});
const getParentRoute = (): typeof root => root;

const areaRoutes = AREAS.flatMap((area) =>
  Object.entries(area.pages).map(([path, load]) => {
    const Content = lazyRouteComponent(load);
    const component = (): ReactNode => (
      <Guarded area={area}>
        <Content />
      </Guarded>
    );
    return createRoute({ getParentRoute, path, component: Object.assign(component, { preload: Content.preload }) });
  }),
);

export const router = createRouter({
  basepath: import.meta.env.BASE_URL,
  routeTree: root.addChildren([
    createRoute({ getParentRoute, path: '/', component: Start }),
    createRoute({
      getParentRoute,
      path: '/account',
      component: lazyRouteComponent(() => import('../features/staff/account-page')),
    }),
    ...areaRoutes,
  ]),
  // The default reads values as JSON, which would turn a search for 0123 into a number.
  parseSearch: (text) => Object.fromEntries(new URLSearchParams(text)),
  stringifySearch(search) {
    const given = new URLSearchParams(Object.entries(search).filter(([, value]) => value !== undefined)).toString();
    return given && `?${given}`;
  },
  defaultPreload: 'intent',
  defaultRemountDeps: ({ params }) => params,
  defaultPendingComponent: Loading,
  defaultErrorComponent: Crashed,
  defaultNotFoundComponent: () => <DeadEnd title="Not found">There is no page at this address</DeadEnd>,
  scrollRestoration: true,
  scrollToTopSelectors: ['main'],
});
