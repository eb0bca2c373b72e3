import { dataSources } from '@cpr/content/data-sources';
import { View } from 'react-native';
import { Picture } from '@/device/media/Picture';
import { useWords } from '../i18n';
import { makeStyles } from '../styles';
import { Tappable } from '../Tappable';
import { Text } from '../Text';
import { radius, space } from '../tokens';

const ONEMAP = 'https://www.onemap.gov.sg';

/** OneMap's terms ask for its logo and these two links. Any other provider is named by its address. */
export function TileCredit({ tileUrl }: { tileUrl: string }) {
  const { t } = useWords();
  const { origin, hostname } = new URL(tileUrl);
  const credits =
    origin === ONEMAP
      ? [
          { text: t('aeds.map.oneMap'), url: ONEMAP },
          { text: t('aeds.map.landAuthority'), url: 'https://www.sla.gov.sg' },
        ]
      : [{ text: t('aeds.map.tilesBy', { provider: hostname }), url: origin }];
  return (
    <Credits
      credits={credits}
      logo={origin === ONEMAP ? `${ONEMAP}/web-assets/images/logo/om_logo.png` : undefined}
    />
  );
}

/** The licence of the offline map's data asks for this. */
export function StreetDataCredit() {
  const { t } = useWords();
  return <Credits credits={[{ text: t('streets.map.credit'), url: dataSources['map-tiles'].url }]} />;
}

function Credits({ credits, logo }: { credits: { text: string; url: string }[]; logo?: string }) {
  const styles = useStyles();
  return (
    <View style={styles.credit}>
      {logo && <Picture source={logo} label="" style={styles.logo} />}
      {credits.map(({ text, url }) => (
        <Tappable key={url} url={url} style={styles.link}>
          <Text color="muted" style={styles.text}>
            {text}
          </Text>
        </Tappable>
      ))}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  credit: {
    position: 'absolute',
    right: 0,
    bottom: 0,
    maxWidth: '100%',
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.xs,
    paddingHorizontal: space.sm,
    borderTopLeftRadius: radius.sm,
    backgroundColor: colors.surface,
  },
  logo: { width: 16, height: 16 },
  link: { minHeight: 24, justifyContent: 'center' },
  // Small print, as on every map: at reading size it would cover the pins.
  text: { fontSize: 11, lineHeight: 16 },
}));
