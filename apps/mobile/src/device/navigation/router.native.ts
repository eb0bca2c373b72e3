import { router as expoRouter, useLocalSearchParams } from 'expo-router';
import type { Params, Route, Router } from './routes';

export { useFocusEffect, useIsFocused, usePathname } from 'expo-router';

export const router: Router = {
  navigate: (path) => expoRouter.navigate(path),
  replace: (path) => expoRouter.replace(path),
  back: (parent = '/') => (expoRouter.canGoBack() ? expoRouter.back() : expoRouter.replace(parent)),
  dismissTo: (path) => expoRouter.dismissTo(path),
  setParams: (changes) => expoRouter.setParams(changes),
};

/** The parameters of the screen that the caller is part of. */
export const useParams = <Of extends Route>() => useLocalSearchParams() as Params<Of>;
