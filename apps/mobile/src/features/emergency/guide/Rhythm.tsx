import { guideline } from '@cpr/content/guideline';
import { View } from 'react-native';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { Text } from '@/ui/Text';
import { useFit } from '../shared/fit';
import { BeatHeart } from './BeatHeart';
import type { Depth } from './use-beat';

/** How deep and how fast, on either side of the beat. */
export function Rhythm({ depth }: { depth: Depth }) {
  const { t } = useWords();
  return (
    <Row>
      <Figure value={t('emergency.guide.depth')} unit={t('emergency.guide.deep')} />
      <BeatHeart depth={depth} />
      <Figure value={String(guideline.compressionsPerMinute)} unit={t('emergency.guide.perMinute')} />
    </Row>
  );
}

function Figure({ value, unit }: { value: string; unit: string }) {
  const fit = useFit();
  return (
    <View accessible style={{ flex: 1 }}>
      <Text variant={fit('title')} maxScale={1} center>
        {value}
      </Text>
      <Text variant={fit('small')} color="muted" maxScale={1} center>
        {unit}
      </Text>
    </View>
  );
}
