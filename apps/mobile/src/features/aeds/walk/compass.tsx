import { mdiArrowUpBold, mdiCompassOutline } from '@mdi/js';
import { View } from 'react-native';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { useColors } from '@/ui/styles';
import { radius } from '@/ui/tokens';

/** `turn` is in degrees, clockwise from the way that the user faces. */
export function CompassArrow({ turn, size }: { turn: number; size: number }) {
  const dial = { borderRadius: radius.round, backgroundColor: useColors().onSignal };
  return (
    <View testID="arrow" style={[dial, { transform: [{ rotate: `${Math.round(turn)}deg` }] }]}>
      <Icon path={mdiArrowUpBold} size={size} color="aed" />
    </View>
  );
}

export function CompassButton({ onPress }: { onPress: () => void }) {
  const { t } = useWords();
  return (
    <Button kind="secondary" icon={mdiCompassOutline} label={t('aids.walk.useCompass')} onPress={onPress} />
  );
}
