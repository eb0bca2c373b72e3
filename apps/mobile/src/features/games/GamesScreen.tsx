import { gameKinds } from '@cpr/core/learning/game';
import { bestScore } from '@cpr/core/learning/scores';
import { mdiTimerOutline, mdiTrophy } from '@mdi/js';
import { useResource } from '@/data/resource';
import { Picture } from '@/device/media/Picture';
import { Card } from '@/ui/Card';
import { useWords } from '@/ui/i18n';
import { Column, Row, RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Badge } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { gamesResource } from './games-resource';
import { gamePath } from './shared/game-path';
import { gamePictures } from './shared/pictures';
import { useScores } from './shared/records';

export function GamesScreen() {
  const { t } = useWords();
  const styles = useStyles();
  const { scores } = useScores();
  // Fetched now, so that a game need not wait for it.
  useResource(gamesResource);

  return (
    <Screen title={t('games.title')}>
      {gameKinds.map((game) => {
        const score = bestScore(scores[game]);
        return (
          <Card key={game} href={gamePath(game)}>
            <Picture source={gamePictures[game]} label="" style={styles.picture} />
            <Column gap="xs" style={styles.words}>
              <Row wrap style={styles.title}>
                <Text variant="heading">{t(`games.${game}.title`)}</Text>
                {score !== undefined && (
                  <Badge tone="info" icon={mdiTrophy} text={t('games.best', { score })} />
                )}
              </Row>
              <Text color="muted">{t(`games.${game}.hint`)}</Text>
            </Column>
          </Card>
        );
      })}
      <RowGroup>
        <ListRow
          href={gamePath('refresher')}
          icon={mdiTimerOutline}
          title={t('games.refresher.title')}
          hint={t('games.refresher.hint')}
        />
      </RowGroup>
    </Screen>
  );
}

const useStyles = makeStyles((colors) => ({
  picture: { aspectRatio: 2, backgroundColor: colors.sunken },
  words: { paddingHorizontal: space.lg, paddingVertical: space.md },
  title: { justifyContent: 'space-between' },
}));
