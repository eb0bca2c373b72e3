import { use, useEffect, type EffectCallback } from 'react';
import type { Params, Route, Router } from './routes';
import { push, replace, useVisits, VisitContext, visits } from './visits.web';

// Expo Router would add 70 kB to the web's first load.

export const router: Router = {
  navigate(path) {
    if (path !== visits().at(-1)?.address) push(path);
  },
  replace: (path) => replace(path),
  back: (parent = '/') => (visits().length > 1 ? history.back() : replace(parent)),
  dismissTo(path) {
    const steps = [...visits()].reverse().findIndex((visit) => visit.pathname === path);
    if (steps > 0) history.go(-steps);
    else if (steps < 0) replace(path);
  },
  setParams(changes) {
    const { key, route, params } = visits().at(-1) ?? {};
    const query = new URLSearchParams({ ...params, ...changes });
    const pathname = route?.replace(/:(\w+)/g, (_slot, name: string) => {
      const value = query.get(name) ?? '';
      query.delete(name);
      return encodeURIComponent(value);
    });
    if (pathname) replace(`${pathname}?${query.toString()}`.replace(/\?$/, ''), key);
  },
};

export const usePathname = (): string => useVisits((stack) => stack.at(-1)?.pathname ?? '/');

const NONE = {};

export const useParams = <Of extends Route>() => (use(VisitContext)?.params ?? NONE) as Params<Of>;

export function useIsFocused(): boolean {
  const visit = use(VisitContext);
  return useVisits((stack) => !visit || visit.key === stack.at(-1)?.key);
}

/** Runs while the screen is in front. */
export function useFocusEffect(effect: EffectCallback): void {
  const isFocused = useIsFocused();
  useEffect(() => (isFocused ? effect() : undefined), [effect, isFocused]);
}
