import { useEffect, useSyncExternalStore } from 'react';
import { StyleSheet, type ViewProps, type ViewStyle } from 'react-native';
import { unstable_createElement as createElement } from 'react-native-web';
import type { SheetButtonProps, SheetProps } from './Sheet.native';

// The browser's own popover, which opens and closes before any script has loaded.

export function showSheet(id: string): void {
  // By its button, which also works in browsers from before popovers.
  document.querySelector<HTMLElement>(`[popovertarget='${id}'][popovertargetaction='show']`)?.click();
}

export function hideSheet(id: string): void {
  document.getElementById(id)?.hidePopover();
}

function watchToggles(listener: () => void) {
  // `toggle` does not bubble, and browsers from before popovers send only the click.
  const types = ['toggle', 'click'];
  types.forEach((type) => document.addEventListener(type, listener, true));
  return () => types.forEach((type) => document.removeEventListener(type, listener, true));
}

/** A sheet's children are in the page even while it is shut. */
export function useSheetIsOpen(id: string): boolean {
  return useSyncExternalStore(
    watchToggles,
    () => Boolean(document.getElementById(id)?.clientHeight),
    () => false,
  );
}

/** A popover needs nothing of what it covers. */
export const useBehindSheet = (_id: string): ViewProps => ({});

export function Sheet({ id, label, onOpen, children }: SheetProps) {
  const isOpen = useSheetIsOpen(id);
  // It covers the page, so it must not stay over whatever the keyboard moves on to.
  useEffect(() => {
    if (!isOpen) return undefined;
    const follow = ({ target }: FocusEvent) => void ((target as Element).closest(`#${id}`) ?? hideSheet(id));
    document.addEventListener('focusin', follow);
    return () => document.removeEventListener('focusin', follow);
  }, [id, isOpen]);
  return (
    <div
      id={id}
      className="sheet"
      popover="auto"
      role="dialog"
      aria-label={label}
      onToggle={({ newState, currentTarget }) => {
        if (newState !== 'open') return;
        currentTarget.querySelector('a')?.focus();
        onOpen();
      }}
    >
      {children}
    </div>
  );
}

const { button } = StyleSheet.create<{ button: ViewStyle }>({
  button: { display: 'flex', flexDirection: 'column', borderWidth: 0, borderStyle: 'solid', minWidth: 0 },
});

export function SheetButton({ sheet, action, style, children }: SheetButtonProps) {
  // A View would drop the popover attributes. This takes them, and React Native's styles too.
  return createElement('button', {
    type: 'button',
    popoverTarget: sheet,
    popoverTargetAction: action,
    style: [button, style],
    children,
  });
}
