import { useEffect } from 'react';
import { chosenLanguage, deviceLanguage, readLanguage } from '@/data/language';
import { watchPreferredLanguages } from '@/device/language/preferred';
import { watchOnline } from '@/device/network/online';
import { showLanguage } from '@/ui/i18n';

const STORAGE_PATIENCE_MS = 300;

/** Keeps the app in the language that was chosen, or else in the device's. */
export function useFollowLanguage(): void {
  useEffect(() => {
    let shown: string | undefined;
    async function follow() {
      const language = await readLanguage();
      shown = language;
      await showLanguage(language);
    }
    // A rescue must not wait on storage, so the device's language stands in if that is slow.
    const standIn = setTimeout(() => shown ?? void showLanguage(deviceLanguage()), STORAGE_PATIENCE_MS);
    const again = () => void follow();
    const stops = [chosenLanguage.subscribe(again), watchPreferredLanguages(again), watchOnline(again)];
    again();
    return () => {
      clearTimeout(standIn);
      stops.forEach((stop) => stop());
    };
  }, []);
}
