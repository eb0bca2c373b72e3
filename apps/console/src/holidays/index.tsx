import { firstYearUnknown, holidaySchema, type ListedHoliday } from '@cpr/core/aeds/holiday-list';
import type { Holiday } from '@cpr/core/aeds/holidays';
import { changedFields } from '@cpr/core/staff/records';
import { singaporeClock, singaporeInstant } from '@cpr/core/time';
import { Box, Stack, Typography } from '@mui/material';
import { useQueryClient } from '@tanstack/react-query';
import { useNotify } from 'react-admin';
import { useAdding } from '../kit/adding';
import { api } from '../kit/api';
import { useCheckedForm } from '../kit/checked-form';
import { ConfirmButton } from '../kit/dialogs';
import { Form } from '../kit/Form';
import { Text } from '../kit/inputs';
import { Columns, Empty, ListRow, Panel } from '../kit/layout';
import { Loaded } from '../kit/loading';
import { useNow } from '../kit/now';
import { Page } from '../kit/Page';
import { useAction, useApi } from '../kit/queries';
import { dayAndDate } from '../kit/times';

const SOURCES: Record<ListedHoliday['source'], string> = {
  release: 'Comes with the app',
  ministry: 'From the Ministry of Manpower',
  staff: 'Added by staff',
};

function HolidayRow({ date, name, source }: ListedHoliday) {
  const remove = useAction(() => api('DELETE', `/holidays/${date}`), 'Removed');
  const day = dayAndDate(singaporeInstant(date));
  return (
    <ListRow sx={{ gap: 1, py: 1.25 }}>
      <Box flex={1} minWidth={0} sx={{ overflowWrap: 'anywhere' }}>
        <Typography fontWeight={700}>{name}</Typography>
        <Typography variant="body2" color="textSecondary">
          {day} · {SOURCES[source]}
        </Typography>
      </Box>
      {source === 'staff' && (
        <ConfirmButton question={`Remove ${name}?`} yes="Remove" onYes={remove.mutate}>
          <Typography>On {day} the app will go by each AED’s usual hours.</Typography>
        </ConfirmButton>
      )}
    </ListRow>
  );
}

function Coming({ holidays }: { holidays: ListedHoliday[] }) {
  const now = useNow();
  const coming = holidays.filter(({ date }) => date >= singaporeClock(now).date);
  return (
    <Panel title="Coming holidays">
      {coming.length === 0 && <Empty>None is known.</Empty>}
      <Stack component="ul" m={0} p={0}>
        {coming.map((holiday) => (
          <HolidayRow key={holiday.date} {...holiday} />
        ))}
      </Stack>
      <Typography color="textSecondary">
        The holidays of {firstYearUnknown(holidays, now)} are not all here yet. Whoever runs the service can
        get the gazetted ones with <code>cpr-training data fetch public-holidays</code>.
      </Typography>
    </Panel>
  );
}

const post = (holiday: Holiday) => api<Holiday>('POST', '/holidays', holiday);

async function planAmendment({ date }: Holiday, wanted: Holiday) {
  const current = (await api<Holiday[]>('GET', '/holidays')).find((listed) => listed.date === date);
  const apply = () => api('DELETE', `/holidays/${date}`).then(() => post(wanted));
  return current && { current, changes: changedFields(current, wanted), apply };
}

function AddHoliday() {
  const form = useCheckedForm<Holiday>({ schema: holidaySchema }, { date: '', name: '' });
  const [queries, notify] = [useQueryClient(), useNotify()];
  const adding = useAdding(post, planAmendment);
  async function add(holiday: Holiday) {
    await adding.add(holiday).finally(() => void queries.invalidateQueries());
    form.reset();
    notify('Added');
  }
  return (
    <Panel title="Add a holiday">
      <Typography color="textSecondary">
        Such as a polling day, or the Monday after a holiday that falls on a Sunday. Phones get it with the
        AED list.
      </Typography>
      <Form form={form} onSubmit={add} submit="Add">
        <Text source="date" label="Date" type="date" />
        <Text source="name" label="Name" />
      </Form>
      {adding.dialog}
    </Panel>
  );
}

export default function Holidays() {
  return (
    <Page
      title="Public holidays"
      about="On these days the app says “May be locked” of any AED that is not open on a Sunday at that hour."
    >
      <Columns>
        <Loaded query={useApi<ListedHoliday[]>('/holidays')}>
          {(holidays) => <Coming holidays={holidays} />}
        </Loaded>
        <AddHoliday />
      </Columns>
    </Page>
  );
}
