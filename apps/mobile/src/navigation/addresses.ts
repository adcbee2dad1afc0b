import type { NavigationState, PartialState } from '@react-navigation/native';

import type { StackRoutes, TabRoutes } from './routes';

type State = PartialState<NavigationState>;
type Route = { readonly name: string; readonly params?: object };

interface PageAddress {
  readonly page: string;
  readonly needs?: readonly string[];
  readonly takes?: readonly string[];
}

const TABS: Readonly<Record<keyof TabRoutes, PageAddress>> = {
  Herd: { page: '', takes: ['animalId'] },
  Record: { page: 'record' },
  Feed: { page: 'feed' },
  Reports: { page: 'reports' },
  More: { page: 'more' },
};

/** A form, or a list of chosen animals, keeps the address of the page that it was opened from. */
const SCREENS: Readonly<Partial<Record<keyof StackRoutes, PageAddress>>> = {
  AnimalDetail: { page: 'animal', needs: ['animalId'] },
  DailyDryMatter: { page: 'dry-matter', needs: ['animalId'] },
  Flags: { page: 'flags' },
  Pens: { page: 'pens' },
  WeighDays: { page: 'weigh-days' },
  WeighDay: { page: 'weigh-day', needs: ['date'] },
  HeadCount: { page: 'head-count', takes: ['from', 'to', 'penId'] },
  BulkActions: { page: 'bulk-actions' },
  Loads: { page: 'loads' },
  Load: { page: 'load', needs: ['loadId'] },
  Ingredients: { page: 'ingredients' },
  Diets: { page: 'diets' },
  Batch: { page: 'batch', needs: ['batchId'] },
  FeedFlags: { page: 'feed-flags' },
  Cycles: { page: 'cycles' },
  Cycle: { page: 'cycle', needs: ['cycleId'] },
  Members: { page: 'members' },
  SyncDetails: { page: 'sync' },
  Import: { page: 'import' },
  Export: { page: 'export' },
  TreatmentRecord: { page: 'treatment-record', takes: ['penId'] },
};

const PAGES = new Map(Object.entries({ ...TABS, ...SCREENS }));

/**
 * A page is named in the query, `/?page=animal&animalId=…`. So no address can meet a route of the
 * server, the one cached document opens them all, and the fragment is left to invitations.
 */
export function addressOf(state: State | NavigationState): string {
  const routes = state.routes.slice(0, (state.index ?? state.routes.length - 1) + 1).reverse();
  for (const route of routes) {
    const tabs = route.state;
    const shown = tabs?.routes[tabs.index ?? 0] ?? route;
    const query = queryOf(shown);
    if (query !== null) return query === '' ? '/' : `/?${query}`;
  }
  return '/';
}

function queryOf({ name, params = {} }: Route): string | null {
  const address = PAGES.get(name);
  const given = Object.entries(params).filter(([, value]) => value !== undefined);
  if (!address || given.some(([key]) => !keysOf(address).includes(key))) return null;
  return new URLSearchParams(address.page ? [['page', address.page], ...given] : given).toString();
}

function keysOf({ needs = [], takes = [] }: PageAddress): readonly string[] {
  return [...needs, ...takes];
}

/** The page at an address, over Herd so that Back leads somewhere. Any other address is Herd's. */
export function stateAt(path: string): State {
  const query = new URLSearchParams(path.split('?')[1]);
  const [name, address] = [...PAGES].find(
    ([, { page, needs = [] }]) =>
      page === (query.get('page') ?? '') && needs.every((key) => query.has(key)),
  ) ?? ['Herd', TABS.Herd];
  const given = [...query].filter(([key]) => keysOf(address).includes(key));
  const route = { name, params: given.length > 0 ? Object.fromEntries(given) : undefined };
  return name in TABS
    ? { routes: [{ name: 'Tabs', state: { routes: [route] } }] }
    : { routes: [{ name: 'Tabs' }, route] };
}
