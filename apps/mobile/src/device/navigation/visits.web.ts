import { matchRoute } from '@cpr/core/web-pages';
import { createContext } from 'react';
import { createStore, useStore, type StoreApi } from 'zustand';

/** One screen of the stack, which is one entry of the browser's history. */
export interface Visit {
  /** The same for as long as the screen keeps its state. */
  key: number;
  address: string;
  pathname: string;
  /** Such as `/aeds/:id`. Undefined where there is no such screen. */
  route?: string;
  params: Record<string, string>;
}

let routes: string[] = [];
let lastKey = 0;
/** The screens beneath the one in front, then that one. Made at the start, so that hydration sees the first. */
let store: StoreApi<Visit[]>;
/** Where the bottom screen is in the browser's history, which outlives a reload. */
let firstPosition = 0;

function visitTo(address: string, key = ++lastKey): Visit {
  const { pathname, searchParams } = new URL(`http://app${address}`);
  const match = matchRoute(routes, pathname);
  const params = { ...Object.fromEntries(searchParams), ...match?.params };
  return { key, address, pathname: pathname.replace(/(.)\/$/, '$1'), route: match?.route, params };
}

const show = (stack: Visit[]) => store.setState(stack, true);

export const visits = (): Visit[] => store.getState();

export function startVisitsAt(address: string, knownRoutes: string[]): Visit {
  routes = knownRoutes;
  const first = visitTo(address);
  store = createStore(() => [first]);
  return first;
}

export function push(address: string): void {
  history.pushState({ position: firstPosition + visits().length }, '', address);
  show([...visits(), visitTo(address)]);
}

/** With the `key` of the screen in front, that screen stays and only its address changes. */
export function replace(address: string, key?: number): void {
  history.replaceState(history.state, '', address);
  show([...visits().slice(0, -1), visitTo(address, key)]);
}

export const browserAddress = (): string => location.pathname + location.search;
const browserPosition = () => (history.state as { position?: number } | null)?.position ?? 0;

/** Keeps the stack in step with the browser's Back and Forward. */
export function followHistory(): void {
  firstPosition = browserPosition();
  addEventListener('popstate', () => {
    const stack = visits();
    const depth = browserPosition() - firstPosition;
    const kept = stack[depth];
    const front = kept?.address === browserAddress() ? kept : visitTo(browserAddress());
    if (depth >= 0 && depth <= stack.length) return show([...stack.slice(0, depth), front]);
    // Far from any screen that is open, so nothing is known of what lies beneath it.
    firstPosition = browserPosition();
    show([front]);
  });
}

export function useVisits<Value>(select: (stack: Visit[]) => Value): Value {
  return useStore(store, select);
}

/** The visit that a component belongs to. Outside the screens there is none. */
export const VisitContext = createContext<Visit | undefined>(undefined);
