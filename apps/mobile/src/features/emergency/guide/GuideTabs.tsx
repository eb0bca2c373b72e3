import type { ChokingGuideId, CprGuideId } from '@cpr/content/guides/index';
import { tabs } from '@cpr/content/guides/media';
import { Picture } from '@/device/media/Picture';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { useHasLongWords, useIsShort } from '../shared/fit';
import { linkToGuide } from '../shared/open-guide';

type TabId = CprGuideId | ChokingGuideId;

/** The other guides of the same emergency, each one tap away. */
export function GuideTabs<Id extends TabId>({ among, current }: { among: Record<Id, unknown>; current: Id }) {
  const { t, language } = useWords();
  const styles = useStyles();
  const isShort = useIsShort();
  const hasLongWords = useHasLongWords();
  const nameOf = (id: TabId) => t(`emergency.guide.names.${id}`);
  const size = isShort ? 30 : 44;
  return (
    <Row role="navigation" aria-label={t('emergency.guide.choose')} gap="xs" style={styles.tabs}>
      {(Object.keys(among) as TabId[]).map((id) => (
        <Tappable
          key={id}
          {...linkToGuide(id)}
          aria-current={id === current}
          accessibilityState={{ selected: id === current }}
          style={[
            styles.tab,
            hasLongWords && styles.asWideAsItsName,
            hasLongWords && !nameOf(id).includes(' ') && styles.unbroken,
            id === current && styles.current,
          ]}
        >
          <Picture source={tabs[id]} label="" style={[styles.picture, { width: size, height: size }]} />
          <Text
            variant={isShort || language === 'ta' ? 'fine' : 'small'}
            color={id === current ? 'onSignal' : 'text'}
            maxScale={1}
            center
            style={styles.name}
          >
            {nameOf(id)}
          </Text>
        </Tappable>
      ))}
    </Row>
  );
}

const useStyles = makeStyles((colors) => ({
  tabs: { alignItems: 'stretch', paddingHorizontal: space.sm },
  tab: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 0,
    alignItems: 'center',
    paddingTop: space.xs,
    paddingBottom: 2,
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  asWideAsItsName: { flexBasis: 'auto' },
  unbroken: { flexShrink: 0 },
  current: { borderColor: colors.cpr, backgroundColor: colors.cpr },
  picture: { borderRadius: radius.sm },
  name: { fontWeight: '700', marginVertical: 'auto' },
}));
