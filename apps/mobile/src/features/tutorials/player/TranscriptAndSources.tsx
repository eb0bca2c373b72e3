import type { Tutorial } from '@cpr/core/learning/tutorial';
import { formatClock } from '@cpr/core/learning/watching';
import { mdiBookOpenVariant, mdiChevronDown, mdiChevronUp, mdiTextLong } from '@mdi/js';
import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';

function Fold({ title, icon, children }: { title: string; icon: string; children: () => ReactNode }) {
  const [open, setOpen] = useState(false);
  return (
    <RowGroup>
      <ListRow
        aria-expanded={open}
        title={title}
        icon={icon}
        trailing={<Icon path={open ? mdiChevronUp : mdiChevronDown} color="muted" />}
        onPress={() => setOpen(!open)}
      />
      {open && children()}
    </RowGroup>
  );
}

interface Props {
  tutorial: Tutorial;
  /** Each line of the transcript leads to its moment in the film. */
  onChoose: (seconds: number) => void;
}

export function TranscriptAndSources({ tutorial, onChoose }: Props) {
  const { t } = useWords();
  const { captions, sources } = tutorial;
  return (
    <>
      {captions.length > 0 && (
        <Fold title={t('tutorials.transcript')} icon={mdiTextLong}>
          {() =>
            captions.map(({ from, text }, index) => (
              <Tappable key={index} onPress={() => onChoose(from)} style={styles.line}>
                <Text color="accent" style={styles.time}>
                  {formatClock(from)}
                </Text>
                <Text>{text}</Text>
              </Tappable>
            ))
          }
        </Fold>
      )}
      {sources.length > 0 && (
        <Fold title={t('tutorials.sources')} icon={mdiBookOpenVariant}>
          {() =>
            sources.map(({ title, publisher, url }) => (
              <ListRow key={url} url={url} title={title} hint={publisher} />
            ))
          }
        </Fold>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: space.md, paddingHorizontal: space.lg, paddingVertical: space.md },
  time: { flexShrink: 0, fontVariant: ['tabular-nums'] },
});
