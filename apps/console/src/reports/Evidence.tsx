import { aedName } from '@cpr/core/aeds/describe';
import { availabilityOf } from '@cpr/core/aeds/hours';
import { metresBetween, roundDistance, type Point } from '@cpr/core/geo';
import { NEARBY_METRES, type ReportReview } from '@cpr/core/reports/review';
import { Alert, Box, Stack, Typography } from '@mui/material';
import { useMemo, type ReactNode } from 'react';
import { useColors } from '../kit/colors';
import { Columns, Panel, Row } from '../kit/layout';
import { PinMap } from '../kit/PinMap';
import { RowLink } from '../kit/Table';
import { Tag } from '../kit/Tag';
import { dateAndTime } from '../kit/times';
import { KINDS, StatusTag } from './labels';

const SHOWN_AS = {
  open: 'open',
  closed: 'closed',
  mayBeLocked: 'perhaps locked',
  unknown: 'of unknown hours',
};
const wrapped = { overflowWrap: 'anywhere' };

function distance(from: Point, to: Point): string {
  const { amount, unit } = roundDistance(metresBetween(from, to));
  return `${amount} ${unit}`;
}

function Said({ kind, note, madeAt, status, decidedAt, decidedBy, aed, reporters }: ReportReview) {
  return (
    <Panel title={`Reported as ${KINDS[kind].toLowerCase()}`}>
      <Row>
        <StatusTag status={status} />
        <Typography color="textSecondary">
          Made on {dateAndTime(madeAt)}.
          {decidedAt && ` ${decidedBy ?? 'The service'} ${status} it on ${dateAndTime(decidedAt)}.`}
          {status === 'waiting' && reporters > 1 && ` ${reporters} people have reported this.`}
        </Typography>
      </Row>
      {note ? (
        <Typography component="blockquote" borderLeft={4} borderColor="divider" pl={2} sx={wrapped}>
          {note}
        </Typography>
      ) : (
        <Typography color="textSecondary">There is no note.</Typography>
      )}
      {aed && (
        <Typography sx={wrapped}>
          <RowLink to={`/aeds/${aed.id}`}>The AED</RowLink> is{' '}
          {aed.outOfService ? 'out of service' : 'in service'}.
          {kind === 'locked' &&
            ` Its hours show it as ${SHOWN_AS[availabilityOf(aed, madeAt)]} at that time.`}
          {aed.placement && ` Listed at: ${aed.placement}`}
        </Typography>
      )}
    </Panel>
  );
}

function Others({ kind, others }: ReportReview) {
  return (
    <Panel title={kind === 'found' ? 'Other finds near here' : 'Other reports of this AED'}>
      {others.map(({ id, kind, note, madeAt, status, isRepeat }) => (
        <Box key={id} sx={wrapped}>
          <Row>
            <RowLink to={`/reports/${id}`}>
              {KINDS[kind]}, {dateAndTime(madeAt)}
            </RowLink>
            <StatusTag status={status} />
            {isRepeat && <Tag>Same device: decided with this one</Tag>}
          </Row>
          {note}
        </Box>
      ))}
    </Panel>
  );
}

function Where({ aed, position, nearby }: ReportReview) {
  const colors = useColors();
  const pins = useMemo(
    () => [
      ...(aed ? [aed] : nearby).map(({ id, lat, lon }) => ({ id, lat, lon, color: colors.aed })),
      ...(position ? [{ ...position, id: '', color: colors.cpr }] : []),
    ],
    [aed, position, nearby, colors],
  );
  return (
    <Panel title="On the map">
      <PinMap label="Map of the report" pins={pins} height={260} />
      {position ? (
        <Typography>
          Dark blue is{' '}
          {position.accuracy === undefined
            ? 'an address that they searched for'
            : `where they stood, to within ${position.accuracy} m`}
          .{aed && ` It is ${distance(aed, position)} from the listed AED, in green.`}
        </Typography>
      ) : (
        <Typography color="textSecondary">The report has no position of its own.</Typography>
      )}
      {aed && position && metresBetween(aed, position) > NEARBY_METRES && (
        <Alert severity="warning" role="note">
          That is far. If you accept the position, correct the address too.
        </Alert>
      )}
      {position && nearby.length > 0 && (
        <Alert severity="warning" role="note">
          It may be one of these, in green, which are listed within {NEARBY_METRES} m:
          {nearby.map((near) => (
            <Box key={near.id} mt={1}>
              <RowLink to={`/aeds/${near.id}`}>{aedName(near)}</RowLink>,{' '}
              {[distance(near, position), near.placement, near.outOfService && 'out of service']
                .filter(Boolean)
                .join(', ')}
            </Box>
          ))}
        </Alert>
      )}
    </Panel>
  );
}

/** What was reported and where. Its children, which say what can be done, come straight after the report. */
export function Evidence({ review, children }: { review: ReportReview; children?: ReactNode }) {
  return (
    <Columns>
      <Stack gap={2}>
        <Said {...review} />
        {children}
        {review.others.length > 0 && <Others {...review} />}
      </Stack>
      <Where {...review} />
    </Columns>
  );
}
