import { configResource } from '@/data/config';
import { useResource } from '@/data/resource';
import { useAedsBackground } from '@/features/aeds/shared/background';
import { useShortcuts } from '@/features/aids/shared/background';
import { useBookingsBackground } from '@/features/bookings/shared/background';
import { useLanguageBackground } from '@/features/language/shared/background';
import { useNewsBackground } from '@/features/news/shared/background';
import { useOfflineBackground } from '@/features/offline/shared/background';
import { usePlacesBackground } from '@/features/places/shared/background';
import { useProgressBackground } from '@/features/progress/shared/background';
import { useReportsBackground } from '@/features/reports/shared/background';
import { useSettingsBackground } from '@/features/settings/shared/background';
import { useTutorialsBackground } from '@/features/tutorials/shared/background';
import { Boundary } from '@/ui/Boundary';

function useConfigBackground() {
  useResource(configResource);
}

const tasks = [
  useShortcuts,
  useConfigBackground,
  useLanguageBackground,
  useAedsBackground,
  usePlacesBackground,
  useBookingsBackground,
  useTutorialsBackground,
  useProgressBackground,
  useNewsBackground,
  useSettingsBackground,
  useReportsBackground,
  useOfflineBackground,
].map(
  (useTask) =>
    function Task() {
      useTask();
      return null;
    },
);

/** The features' background tasks, such as keeping data for offline use. Each has its own error boundary. */
export function Background() {
  return tasks.map((Task, index) => (
    <Boundary key={index}>
      <Task />
    </Boundary>
  ));
}
