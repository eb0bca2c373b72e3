import { recordings } from '@cpr/content/guides/media';
import { mdiVolumeHigh } from '@mdi/js';
import { useMemo, useState } from 'react';
import { useAudibleSound } from '@/device/media/audio-session';
import { useHasVoice } from '@/device/media/speech';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Section } from '@/ui/Section';
import { Text } from '@/ui/Text';
import { createNarrator } from '../guide/narrator';
import { useInterruption } from './interruption';

/** Mounted only for the sample, since Safari stops the user's music when a page claims the audio session. */
function Audible() {
  useAudibleSound();
  return null;
}

/** Which voice the guides will have, a sample of it, and how to install one. */
export function VoiceSettings() {
  const { t, language } = useWords();
  const hasVoice = useHasVoice(language);
  const isRecorded = language in recordings;
  const narrator = useMemo(() => createNarrator({ t, language }), [t, language]);
  const [hasPlayed, setHasPlayed] = useState(false);
  useInterruption(narrator.stop);
  function playSample() {
    setHasPlayed(true);
    narrator.say({ beat: 0, line: 'hands', urgent: true });
  }
  return (
    <Section title={t('aids.voice.title')}>
      <Panel>
        <Text>{t(`aids.voice.${isRecorded ? 'recorded' : hasVoice ? 'device' : 'missing'}`)}</Text>
        <Button kind="secondary" icon={mdiVolumeHigh} label={t('aids.voice.play')} onPress={playSample} />
        {hasPlayed && <Audible />}
        {/* Also where a voice is listed, since Android lists some that are not installed. */}
        {!isRecorded && (
          <>
            <Text variant="strong">{t('aids.voice.install')}</Text>
            <Text color="muted">{t('aids.voice.android')}</Text>
            <Text color="muted">{t('aids.voice.iphone')}</Text>
          </>
        )}
      </Panel>
    </Section>
  );
}
