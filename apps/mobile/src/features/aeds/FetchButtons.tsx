import type { Aed } from '@cpr/core/aeds/aed';
import { mdiNavigation, mdiQrcode } from '@mdi/js';
import { StyleSheet } from 'react-native';
import { router } from '@/device/navigation/router';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { space } from '@/ui/tokens';

/** Send a helper, or walk there. `canSend` is false for an AED that is closed or whose hours are unknown. */
export function FetchButtons({ aed, canSend = true }: { aed: Aed; canSend?: boolean }) {
  const { t } = useWords();
  if (aed.sample) return null;
  const button = (way: 'send' | 'walk', icon: string) => (
    <Button
      kind="secondary"
      icon={icon}
      label={t(`aids.${way}.title`)}
      onPress={() => router.navigate(`/aeds/${way}/${aed.id}`)}
      style={styles.button}
    />
  );
  return (
    <Row wrap style={styles.row}>
      {canSend && button('send', mdiQrcode)}
      {button('walk', mdiNavigation)}
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'stretch' },
  button: { flexGrow: 1, gap: space.xs, paddingHorizontal: space.sm },
});
