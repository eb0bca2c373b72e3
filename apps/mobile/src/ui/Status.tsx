import { useEffect, useRef } from 'react';
import { announce } from '@/device/controls/focus';
import { Text, type TextProps } from './Text';

/** Does on a phone what `role="status"` does in a browser. */
export function useSpokenOnChange(words: string | false): void {
  const last = useRef(words);
  useEffect(() => {
    if (words && words !== last.current) announce(words);
    last.current = words;
  }, [words]);
}

/** Words that change by themselves, which a screen reader says each time that they do. */
export function Status({ children, ...text }: TextProps & { children: string }) {
  useSpokenOnChange(children);
  return (
    <Text role="status" {...text}>
      {children}
    </Text>
  );
}
