import { isChokingGuide, isCprGuide, type GuideId } from '@cpr/content/guides/index';
import { memo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { DrawnAhead } from '@/device/display/DrawnAhead';
import { PageTitle } from '@/device/navigation/PageTitle';
import { useWords } from '@/ui/i18n';
import { useColors } from '@/ui/styles';
import { GuidePlayer } from './GuidePlayer';

const Player = memo(GuidePlayer);

const titleOf = (id: GuideId) =>
  isCprGuide(id) ? 'giveCprNow' : isChokingGuide(id) ? 'guide.choking' : 'guide.breathingAgain';

/** Covers the screens with the open guide. While none is open, the adult guide stands ready for Give CPR. */
export function GuideLayer({ id, onClose }: { id: GuideId | undefined; onClose: () => void }) {
  const words = useWords();
  const backgroundColor = useColors().ground;
  const isOpen = id !== undefined;
  // A hidden player follows no changes, and a closed one must not keep its last state, so either is drawn afresh.
  const [drawn, setDrawn] = useState({ key: 0, isOpen, words });
  if (drawn.isOpen !== isOpen || drawn.words !== words)
    setDrawn({ key: isOpen ? drawn.key : drawn.key + 1, isOpen, words });
  return (
    <>
      {id && <PageTitle title={words.t(`emergency.${titleOf(id)}`)} />}
      <DrawnAhead shown={isOpen}>
        <View key={drawn.key} style={[StyleSheet.absoluteFill, { backgroundColor }]}>
          <Player id={id ?? 'adult'} onClose={onClose} />
        </View>
      </DrawnAhead>
    </>
  );
}
