import { matchRoute } from '@cpr/core/web-pages';
import { createContext, useSyncExternalStore } from 'react';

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
/** The screens beneath the one in front, then that one. */
let stack: Visit[] = [];
/** Of the first of `stack` in the browser's history, which outlives a reload. */
let firstPosition = 0;
const listeners = new Set<() => void>();

function visitTo(address: string, key = ++lastKey): Visit {
  const { pathname, searchParams } = new URL(`http://app${address}`);
  const match = matchRoute(routes, pathname);
  const params = { ...Object.fromEntries(searchParams), ...match?.params };
  return { key, address, pathname: pathname.replace(/(.)\/$/, '$1'), route: match?.route, params };
}

function show(next: Visit[]) {
  stack = next;
  listeners.forEach((listener) => listener());
}

export const visits = (): Visit[] => stack;

export function startVisitsAt(address: string, knownRoutes: string[]): Visit {
  routes = knownRoutes;
  const first = visitTo(address);
  stack = [first];
  return first;
}

export function push(address: string): void {
  history.pushState({ position: firstPosition + stack.length }, '', address);
  show([...stack, visitTo(address)]);
}

/** With the `key` of the screen in front, that screen stays and only its address changes. */
export function replace(address: string, key?: number): void {
  history.replaceState(history.state, '', address);
  show([...stack.slice(0, -1), visitTo(address, key)]);
}

export const browserAddress = (): string => location.pathname + location.search;
const browserPosition = () => (history.state as { position?: number } | null)?.position ?? 0;

/** Keeps the stack in step with the browser's Back and Forward. */
export function followHistory(): void {
  firstPosition = browserPosition();
  addEventListener('popstate', () => {
    const depth = browserPosition() - firstPosition;
    const kept = stack[depth];
    const front = kept?.address === browserAddress() ? kept : visitTo(browserAddress());
    if (depth >= 0 && depth <= stack.length) return show([...stack.slice(0, depth), front]);
    // Far from any screen that is open, so nothing is known of what lies beneath it.
    firstPosition = browserPosition();
    show([front]);
  });
}

function subscribe(listener: () => void) {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

export function useVisits<Value>(select: (stack: Visit[]) => Value): Value {
  const read = () => select(stack);
  return useSyncExternalStore(subscribe, read, read);
}

/** The visit that a component belongs to. Outside the screens there is none. */
export const VisitContext = createContext<Visit | undefined>(undefined);
