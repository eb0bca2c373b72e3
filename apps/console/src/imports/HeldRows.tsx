import { answerTheRest, takenBy, type Answer, type HeldRow } from '@cpr/core/imports/review';
import { Box, Button, Typography } from '@mui/material';
import { useState } from 'react';
import { useListContext, useNotify } from 'react-admin';
import { api } from '../kit/api';
import { Select } from '../kit/inputs';
import { Row, stuckToBottom } from '../kit/layout';
import { LeaveWarning } from '../kit/LeaveWarning';
import { Listing, ListPage } from '../kit/ListPage';
import { useAction } from '../kit/queries';
import { count } from '../kit/words';
import { HeldRowItem } from './HeldRowItem';

const RESOURCE = 'imports/aeds/held';
const MATCHES = { one: 'One', several: 'Several', none: 'None' };
const FOR_THE_REST = [
  ['same', 'Same as its only match'],
  ['add', 'A new AED'],
  ['ignore', 'Leave it out'],
] as const;

/** Only the answers in view are saved. Those on another page wait until it is shown again. */
function Answers() {
  const notify = useNotify();
  const { data: rows = [], total = 0 } = useListContext<HeldRow>();
  const [given, setGiven] = useState<Record<string, Answer>>({});
  const answers = rows.flatMap(({ id }) => given[id] ?? []);
  const taken = takenBy(answers);
  const give = (more: Answer[]) =>
    setGiven({ ...given, ...Object.fromEntries(more.map((answer) => [answer.id, answer])) });
  const save = useAction(async () => {
    await api('POST', `/${RESOURCE}`, { answers });
    notify(`Saved ${count(answers.length, 'answer')}`);
  });

  return (
    <>
      <LeaveWarning when={answers.length > 0} />
      {rows.length > 0 && (
        <Row>
          <Typography flex="1 1 auto">Answer the rest of this page:</Typography>
          {FOR_THE_REST.map(([decision, label]) => {
            const more = answerTheRest(rows, answers, decision);
            return (
              <Button
                key={decision}
                variant="outlined"
                disabled={more.length === 0}
                onClick={() => give(more)}
              >
                {label}
              </Button>
            );
          })}
        </Row>
      )}
      <Listing empty="No row is waiting.">
        <Box component="ul" aria-label="Held rows" m={0} p={0}>
          {rows.map((row) => (
            <HeldRowItem
              key={row.id}
              row={row}
              decision={given[row.id]}
              taken={taken}
              onDecide={(decision) => give([{ ...decision, id: row.id }])}
            />
          ))}
        </Box>
      </Listing>
      {rows.length > 0 && (
        <Row sx={stuckToBottom}>
          <Button
            variant="contained"
            disabled={answers.length === 0}
            loading={save.isPending}
            onClick={() => save.mutate()}
          >
            {answers.length > 0 ? `Save ${count(answers.length, 'answer')}` : 'Save'}
          </Button>
          <Button disabled={answers.length === 0} onClick={() => setGiven({})}>
            Clear
          </Button>
          <Typography role="status" color="textSecondary" ml="auto">
            {count(total, 'row')} to review
          </Typography>
        </Row>
      )}
    </>
  );
}

export function HeldRows() {
  return (
    <ListPage
      resource={RESOURCE}
      title="Held rows"
      about="Each names a place that has AEDs, in words that match none of them. “Same as” gives the known AED these words, and keeps its hours, its position and whatever staff have corrected. Later imports remember your answers."
      back={{ to: '/imports?kind=aeds', label: 'Import' }}
      sort={{ field: 'id', order: 'ASC' }}
      search="Search by building, road or postal code"
      filters={<Select source="candidates" label="Possible matches" usual="Any number" choices={MATCHES} />}
    >
      <Answers />
    </ListPage>
  );
}
