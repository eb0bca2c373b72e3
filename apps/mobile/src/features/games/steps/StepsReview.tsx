import type { Step } from '@cpr/core/learning/game';
import { useWords } from '@/ui/i18n';
import { Column, RowGroup } from '@/ui/layout';
import { PictureRow } from '@/ui/PictureRow';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { Verdict } from '../Verdict';
import { StepPicture } from './StepPicture';

export function StepsReview({ order, rightOrder }: { order: Step[]; rightOrder: Step[] }) {
  const { t } = useWords();
  return (
    <Column gap="sm">
      <Text variant="heading" level={3}>
        {t('games.steps.rightOrder')}
      </Text>
      <RowGroup>
        {rightOrder.map((step, index) => (
          <PictureRow
            key={step.id}
            accessible
            picture={<StepPicture id={step.id} />}
            style={{ alignItems: 'flex-start', padding: space.md }}
          >
            <Text variant="strong">{t('games.steps.card', { place: index + 1, step: step.text })}</Text>
            <Text variant="small" color="muted">
              {step.reason}
            </Text>
            <Verdict
              right={order[index] === step}
              miss={t('games.steps.youHad', { place: order.indexOf(step) + 1 })}
            />
          </PictureRow>
        ))}
      </RowGroup>
    </Column>
  );
}
