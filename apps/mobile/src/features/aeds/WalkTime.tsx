import type { Recommended } from '@cpr/core/aeds/recommend';
import { mdiWalk } from '@mdi/js';
import { useWords } from '@/ui/i18n';
import { SideIcon } from '@/ui/Icon';
import { Row } from '@/ui/layout';
import { Text } from '@/ui/Text';

/** How long fetching it takes. Without the street map that is not known, and nothing is said. */
export function WalkTime({ walk }: Pick<Recommended, 'walk'>) {
  const { t } = useWords();
  if (!walk) return null;
  return (
    <Row gap="xs">
      <SideIcon path={mdiWalk} size={22} color="text" />
      <Text variant="strong" style={{ flexShrink: 1 }}>
        {t('streets.thereAndBack', { count: walk.minutes })}
      </Text>
    </Row>
  );
}
