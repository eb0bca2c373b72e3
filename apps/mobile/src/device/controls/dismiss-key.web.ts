import { useEffect } from 'react';

export function useDismissKey(dismiss: () => void): void {
  useEffect(() => {
    const onKey = ({ key }: KeyboardEvent) => key === 'Escape' && dismiss();
    addEventListener('keydown', onKey);
    return () => removeEventListener('keydown', onKey);
  }, [dismiss]);
}
