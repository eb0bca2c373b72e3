import { create } from 'zustand';

type InstallPromptEvent = Event & { prompt: () => Promise<unknown> };

export const useInstallPrompt = create<{ event?: InstallPromptEvent }>(() => ({}));

/** Keeps the browser's own offer to install for later, since it could otherwise appear over a rescue. */
export function holdInstallPrompt(): void {
  addEventListener('beforeinstallprompt', (event) => {
    event.preventDefault();
    useInstallPrompt.setState({ event: event as InstallPromptEvent });
  });
  addEventListener('appinstalled', () => useInstallPrompt.setState({ event: undefined }));
}
