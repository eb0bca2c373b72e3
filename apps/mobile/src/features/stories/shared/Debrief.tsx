import { formatClock } from '@cpr/core/learning/watching';
import { debriefOf } from '@cpr/core/stories/debrief';
import { decisionsIn, factsOf, type Play } from '@cpr/core/stories/play';
import { mdiCheckCircleOutline, mdiFlash, mdiHandBackRight, mdiPhoneOutline, mdiSpeedometer } from '@mdi/js';
import { uniqBy } from 'es-toolkit/array';
import { StyleSheet } from 'react-native';
import { Fact } from '@/ui/Fact';
import { useWords } from '@/ui/i18n';
import { SideIcon } from '@/ui/Icon';
import { Column, Panel, Row, RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Section } from '@/ui/Section';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { Consequence } from '../Consequence';

const milestones = [
  { name: 'call', icon: mdiPhoneOutline },
  { name: 'firstPush', icon: mdiHandBackRight },
  { name: 'shock', icon: mdiFlash },
] as const;

export function StoryTimes({ play }: { play: Play }) {
  const { t } = useWords();
  const { secondsTo, firstTries, percentInRange } = debriefOf(play);
  const whyNoShock = t(
    factsOf(play).includes('noShockAdvised') ? 'stories.debrief.noShock' : 'stories.debrief.noAed',
  );
  return (
    <Panel>
      {milestones.map(({ name, icon }) => (
        <Row key={name} testID={`time-to-${name}`} accessible wrap gap="md">
          <SideIcon path={icon} color="accent" />
          <Text style={styles.milestone}>{t(`stories.debrief.${name}`)}</Text>
          <Text variant={secondsTo[name] === undefined ? 'strong' : 'title'}>
            {secondsTo[name] === undefined ? whyNoShock : formatClock(secondsTo[name])}
          </Text>
        </Row>
      ))}
      <Fact
        icon={mdiCheckCircleOutline}
        text={t('stories.debrief.decided', {
          right: firstTries.filter(Boolean).length,
          total: firstTries.length,
        })}
      />
      <Fact icon={mdiSpeedometer} text={t('stories.debrief.pushed', { percent: percentInRange })} />
    </Panel>
  );
}

export function StoryChoices({ play }: { play: Play }) {
  const { t } = useWords();
  const moves = decisionsIn(play);
  const sources = uniqBy(
    moves.map(({ decision }) => decision.source),
    ({ url }) => url,
  );
  return (
    <>
      <Section title={t('stories.debrief.choices')}>
        <RowGroup>
          {moves.map(({ choice, decision, at }, index) => (
            <Column key={index} gap="xs" style={styles.move}>
              <Text variant="small" color="muted">{`${formatClock(at)} · ${decision.prompt}`}</Text>
              <Consequence choice={choice} />
              {choice && <Text>{choice.result}</Text>}
              {choice && !choice.isRight && choice.leadsTo && (
                <Text color="good">
                  {t('games.quiz.rightAnswerIs', {
                    answer: decision.choices.find(({ isRight }) => isRight)?.label,
                  })}
                </Text>
              )}
            </Column>
          ))}
        </RowGroup>
      </Section>
      <Section title={t('tutorials.sources')}>
        <RowGroup>
          {sources.map(({ title, publisher, url }) => (
            <ListRow key={url} url={url} title={title} hint={publisher} />
          ))}
        </RowGroup>
      </Section>
      <Text variant="small" color="muted">
        {t('stories.debrief.fiction')}
      </Text>
    </>
  );
}

const styles = StyleSheet.create({
  milestone: { flexGrow: 1, flexBasis: 100 },
  move: { paddingHorizontal: space.lg, paddingVertical: space.md },
});
