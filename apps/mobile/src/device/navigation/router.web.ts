import { use, useCallback, useEffect, type EffectCallback } from 'react';
import { push, replace, useVisits, VisitContext, visits } from './visits.web';

// The part of Expo Router's interface that the app uses. Expo Router itself would add 70 kB to the first load.

export const router = {
  navigate(address: string): void {
    if (address !== visits().at(-1)?.address) push(address);
  },
  replace: (address: string): void => replace(address),
  back: (): void => history.back(),
  canGoBack: (): boolean => visits().length > 1,
  /** Goes back to that screen if it is beneath this one, and otherwise puts it in this one's place. */
  dismissTo(pathname: string): void {
    const steps = [...visits()].reverse().findIndex((visit) => visit.pathname === pathname);
    if (steps > 0) history.go(-steps);
    else if (steps < 0) replace(pathname);
  },
  /** Changes the parameters of the route in front, whose screen keeps its state. */
  setParams(changes: Record<string, string>): void {
    const { key, route, params } = visits().at(-1) ?? {};
    const valueOf = (_slot: string, name: string) =>
      encodeURIComponent(changes[name] ?? params?.[name] ?? '');
    if (route) replace(route.replace(/:(\w+)/g, valueOf), key);
  },
};

export const usePathname = (): string => useVisits((stack) => stack.at(-1)?.pathname ?? '/');

export function useLocalSearchParams<Params extends Record<string, string | undefined>>(): Params {
  return use(VisitContext)?.params as Params;
}

export function useIsFocused(): boolean {
  const visit = use(VisitContext);
  return useVisits((stack) => !visit || visit.key === stack.at(-1)?.key);
}

/** Runs while the screen is in front. */
export function useFocusEffect(effect: EffectCallback): void {
  const isFocused = useIsFocused();
  useEffect(() => (isFocused ? effect() : undefined), [effect, isFocused]);
}

export function Redirect({ href }: { href: string }): null {
  useFocusEffect(useCallback(() => replace(href), [href]));
  return null;
}
