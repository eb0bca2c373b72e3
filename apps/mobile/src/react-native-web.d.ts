/** What React Native Web has beyond React Native, for the web's own files. It ships no types. */
declare module 'react-native-web' {
  import type { ComponentProps, ReactElement } from 'react';
  import type { StyleProp, ViewStyle } from 'react-native';

  export function unstable_createElement(
    tag: 'button',
    props: Omit<ComponentProps<'button'>, 'style'> & { style: StyleProp<ViewStyle> },
  ): ReactElement;

  export const StyleSheet: { getSheet: () => { id: string; textContent: string } };
}
