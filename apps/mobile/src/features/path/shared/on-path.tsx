import { mdiArrowRight } from '@mdi/js';
import { router, useParams } from '@/device/navigation/router';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';

/** Appended to the URL of a lesson, a round or a story that is opened as a step of the learning path. */
export const FROM_PATH = '?from=learn';

export const useIsOnPath = (): boolean => useParams<'/practice'>().from === 'learn';

export function BackToPath() {
  const { t } = useWords();
  return <Button icon={mdiArrowRight} label={t('path.resume')} onPress={() => router.dismissTo('/learn')} />;
}
