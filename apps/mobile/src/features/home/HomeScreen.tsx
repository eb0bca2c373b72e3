import {
  mdiAccountGroup,
  mdiChartLine,
  mdiCogOutline,
  mdiGamepadVariant,
  mdiHandHeart,
  mdiHeartFlash,
  mdiHomeMapMarker,
  mdiHumanHandsdown,
  mdiMessageTextOutline,
  mdiNewspaperVariantOutline,
  mdiPlayCircle,
  mdiSchoolOutline,
  mdiTicketConfirmationOutline,
  mdiTimerAlertOutline,
} from '@mdi/js';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { PageTitle } from '@/device/navigation/PageTitle';
import { ChokingButton } from '@/features/emergency/shared/ChokingButton';
import { useHomeButtons } from '@/features/emergency/shared/own-buttons';
import { CallButton, GiveCprButton, SignalButton } from '@/features/emergency/shared/SignalButton';
import { LanguageSwitch } from '@/features/language/shared/LanguageSwitch';
import { IconButton } from '@/ui/Button';
import { deferred } from '@/ui/deferred';
import { useWords } from '@/ui/i18n';
import { Column, Row, RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Section } from '@/ui/Section';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { COLUMN_WIDTH, space } from '@/ui/tokens';
import { Tile } from './Tile';

const BookingNews = deferred(
  async () => (await import('@/features/bookings/shared/BookingNews')).BookingNews,
);

const InstallOffer = deferred(
  async () => (await import('@/features/offline/shared/InstallOffer')).InstallOffer,
);

const tiles = [
  { name: 'tutorials', icon: mdiPlayCircle },
  { name: 'games', icon: mdiGamepadVariant },
  { name: 'practice', icon: mdiHumanHandsdown },
  { name: 'stories', icon: mdiTimerAlertOutline },
  { name: 'courses', icon: mdiAccountGroup },
  { name: 'progress', icon: mdiChartLine },
] as const;

const rows = [
  { name: 'bookings', icon: mdiTicketConfirmationOutline },
  { name: 'news', icon: mdiNewspaperVariantOutline },
  { name: 'volunteer', icon: mdiHandHeart },
] as const;

/** Past this scroll offset, too little of the Call button is left on screen to tap. */
const CALL_SCROLLS_AWAY_AT = 120;

export function HomeScreen() {
  const { t } = useWords();
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();

  return (
    <View role="main" style={[styles.screen, { paddingTop: top }]}>
      <PageTitle title={t('common.appName')} />
      <ScrollView
        contentContainerStyle={[styles.content, { paddingBottom: bottom + space.xl }]}
        scrollEventThrottle={50}
        onScroll={({ nativeEvent }) =>
          useHomeButtons.setState({ inView: nativeEvent.contentOffset.y < CALL_SCROLLS_AWAY_AT })
        }
      >
        <Column>
          <Row style={styles.header}>
            <Text variant="heading" level={1} maxScale={1.15} style={styles.grow}>
              {t('common.appName')}
            </Text>
            <IconButton href="/settings" label={t('home.settings')} icon={mdiCogOutline} />
          </Row>
          <CallButton size="hero" />
          <Row gap="md" style={styles.pair}>
            <GiveCprButton size="tile" style={styles.grow} />
            <SignalButton
              color="aed"
              size="tile"
              href="/aeds"
              icon={mdiHeartFlash}
              label={t('home.nearestAed')}
              style={styles.grow}
            />
          </Row>
          <ChokingButton />
          <LanguageSwitch />
          <BookingNews />
          <InstallOffer />
        </Column>

        <Section title={t('home.learn')}>
          <RowGroup style={styles.path}>
            <ListRow
              href="/learn"
              icon={mdiSchoolOutline}
              title={t('home.path.title')}
              hint={t('home.path.hint')}
            />
          </RowGroup>
          <Row gap="md" wrap style={styles.pair}>
            {tiles.map(({ name, icon }) => (
              <Tile
                key={name}
                href={`/${name}`}
                icon={icon}
                title={t(`home.${name}.title`)}
                hint={t(`home.${name}.hint`)}
              />
            ))}
          </Row>
        </Section>

        <Section title={t('aids.beReady')}>
          <RowGroup>
            <ListRow
              href="/my-places"
              icon={mdiHomeMapMarker}
              title={t('aids.saved.title')}
              hint={t('aids.saved.hint')}
            />
            <ListRow
              href="/sms"
              icon={mdiMessageTextOutline}
              title={t('aids.sms.title')}
              hint={t('aids.sms.hint')}
            />
          </RowGroup>
        </Section>

        <Section title={t('home.takePart')}>
          <RowGroup>
            {rows.map(({ name, icon }) => (
              <ListRow
                key={name}
                href={`/${name}`}
                icon={icon}
                title={t(`home.${name}.title`)}
                hint={t(`home.${name}.hint`)}
              />
            ))}
          </RowGroup>
        </Section>
      </ScrollView>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.ground },
  content: {
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    alignSelf: 'center',
    gap: space.xl,
    paddingHorizontal: space.lg,
  },
  header: { marginTop: space.sm, marginBottom: -space.xs, marginRight: -space.sm },
  path: { marginBottom: space.xs, borderColor: colors.accent, backgroundColor: colors.accentSoft },
  pair: { alignItems: 'stretch' },
  grow: { flex: 1 },
}));
