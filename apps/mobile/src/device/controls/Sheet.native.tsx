import { useEffect, useRef, type ReactNode } from 'react';
import {
  Keyboard,
  Pressable,
  StyleSheet,
  View,
  type StyleProp,
  type ViewProps,
  type ViewStyle,
} from 'react-native';
import { create } from 'zustand';
import { useDismissKey } from './dismiss-key';
import { pressOnce } from './double-tap';
import { inertProps, moveFocusTo } from './focus';

export interface SheetProps {
  id: string;
  label: string;
  onOpen: () => void;
  children: ReactNode;
}

export interface SheetButtonProps {
  sheet: string;
  action: 'show' | 'hide';
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
}

const useOpenSheet = create<{ id?: string }>(() => ({}));

export function showSheet(id: string): void {
  useOpenSheet.setState({ id });
}

export function hideSheet(_id?: string): void {
  useOpenSheet.setState({ id: undefined });
}

export const useSheetIsOpen = (id: string): boolean => useOpenSheet((open) => open.id === id);

/** For what the sheet covers. TalkBack has no modal views, so the rest has to be hidden from it. */
export const useBehindSheet = (id: string): ViewProps => inertProps(useSheetIsOpen(id));

/** A layer over the whole app. Its children lay themselves out in it. */
export function Sheet(props: SheetProps) {
  return useSheetIsOpen(props.id) ? <OpenSheet {...props} /> : null;
}

function OpenSheet({ label, onOpen, children }: SheetProps) {
  const layer = useRef<View>(null);
  useDismissKey(hideSheet);
  useEffect(onOpen, [onOpen]);
  useEffect(() => {
    Keyboard.dismiss();
    return moveFocusTo(layer.current);
  }, []);
  return (
    <View
      ref={layer}
      role="dialog"
      accessibilityViewIsModal
      onAccessibilityEscape={hideSheet}
      aria-label={label}
      style={StyleSheet.absoluteFill}
    >
      {children}
    </View>
  );
}

export function SheetButton({ sheet, action, style, children }: SheetButtonProps) {
  return (
    <Pressable
      role="button"
      {...pressOnce(() => useOpenSheet.setState({ id: action === 'show' ? sheet : undefined }))}
      style={({ pressed }) => [style, pressed && { opacity: 0.7 }]}
    >
      {children}
    </Pressable>
  );
}
