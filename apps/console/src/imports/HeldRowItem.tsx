import { aedAddress, aedName } from '@cpr/core/aeds/describe';
import type { Decision, HeldRow, Neighbour } from '@cpr/core/imports/review';
import { Box, FormControlLabel, Radio, Typography } from '@mui/material';
import { ListRow } from '../kit/layout';

interface HeldRowItemProps {
  row: HeldRow;
  decision?: Decision;
  /** The known AEDs that answers on the page have chosen. Each can be only one row. */
  taken: ReadonlySet<string>;
  onDecide: (decision: Decision) => void;
}

const keyOf = (answer: Decision) => (answer.decision === 'same' ? `same ${answer.aedId}` : answer.decision);

export function HeldRowItem({ row: { id, aed, neighbours }, decision, taken, onDecide }: HeldRowItemProps) {
  const placeOf = ({ building, placement }: Neighbour) =>
    [building !== aed.building && building, placement || '(no placement)'].filter(Boolean).join(', ');
  const candidates = neighbours.filter(({ isCandidate }) => isCandidate);
  const others = neighbours.filter(({ isCandidate }) => !isCandidate);

  function option(label: string, offered: Decision) {
    const key = keyOf(offered);
    const checked = decision !== undefined && keyOf(decision) === key;
    return (
      <FormControlLabel
        key={key}
        label={label}
        disabled={!checked && offered.decision === 'same' && taken.has(offered.aedId)}
        control={<Radio name={id} checked={checked} onChange={() => onDecide(offered)} />}
        sx={{
          minHeight: 44,
          '& .MuiTypography-root': { py: 0.75 },
          display: offered.decision === 'same' ? 'flex' : 'inline-flex',
        }}
      />
    );
  }

  return (
    <ListRow
      sx={{
        gap: '4px 24px',
        p: 2,
        '&&': { alignItems: 'start' },
        '&:last-child': { borderBottom: 1, borderColor: 'divider' },
      }}
    >
      <Box flex="2 1 260px" minWidth={0} pt={{ md: 1.25 }}>
        <Typography id={`held-${id}`} fontWeight={700}>
          {aed.placement || '(no placement)'}
        </Typography>
        <Typography>{aedName(aed)}</Typography>
        <Typography variant="body2" color="textSecondary">
          {aedAddress(aed)}
        </Typography>
      </Box>
      <Box flex="3 1 300px" minWidth={0}>
        <div role="radiogroup" aria-labelledby={`held-${id}`}>
          {candidates.map((known) =>
            option(
              `Same as: ${placeOf(known)}${known.isCorrected ? ' (staff set these words, so they stay)' : ''}`,
              { decision: 'same', aedId: known.id },
            ),
          )}
          {option('A new AED', { decision: 'add' })}
          {option('Leave it out', { decision: 'ignore' })}
        </div>
        {others.length > 0 && (
          <Typography variant="body2" color="textSecondary">
            Also here, with rows of their own: {others.map(placeOf).join('; ')}
          </Typography>
        )}
      </Box>
    </ListRow>
  );
}
