import type * as native from './double-tap.native';

/** On the web the page itself drops the second click (`web/double-tap-guard.ts`), so this only marks exceptions. */
export const pressOnce: typeof native.pressOnce = (onPress, repeatable = false) => ({
  onPress,
  ...(repeatable && { dataSet: { repeatable } }),
});
