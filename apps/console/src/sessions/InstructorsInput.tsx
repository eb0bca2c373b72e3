import type { Clash } from '@cpr/core/courses/instructors';
import { MOST_WEEKS, type StaffSession } from '@cpr/core/staff/sessions';
import { Alert, Autocomplete, TextField } from '@mui/material';
import { useController, useWatch } from 'react-hook-form';
import { withQuery } from '../kit/api';
import { useApi } from '../kit/queries';
import { dayAndDate, timeSpan } from '../kit/times';
import { useInstructorNames, useInstructors } from './instructors';
import { toBody, toValues, type SessionValues } from './values';

const CLASHES_SHOWN = 5;

function ClashWarning({ record }: { record?: StaffSession }) {
  const namesOf = useInstructorNames();
  const { startsAt, endsAt, weeks, instructors } = toBody(
    { ...toValues(record), ...useWatch<SessionValues>() },
    record,
  );
  const query = { startsAt, endsAt, weeks, instructors: instructors.join(), except: record?.id };
  const enabled = Boolean(startsAt && endsAt) && instructors.length > 0 && weeks <= MOST_WEEKS;
  const { data: clashes = [] } = useApi<Clash<StaffSession>[]>(withQuery('/clashes', query), { enabled });
  if (clashes.length === 0) return null;
  return (
    <Alert severity="warning">
      {clashes.slice(0, CLASHES_SHOWN).map(({ instructorId, other }) => (
        <div key={instructorId + other.id}>
          <b>{namesOf([instructorId])}</b> also teaches at {other.venueName} on {dayAndDate(other.startsAt)},{' '}
          {timeSpan(other)}.
        </div>
      ))}
      {clashes.length > CLASHES_SHOWN && `There are ${clashes.length - CLASHES_SHOWN} more clashes. `}
      You can still save.
    </Alert>
  );
}

export function InstructorsInput({ record }: { record?: StaffSession }) {
  const staff = useInstructors();
  const { field, fieldState } = useController<SessionValues, 'instructors'>({ name: 'instructors' });
  return (
    <>
      <Autocomplete
        multiple
        autoHighlight
        disabled={!staff}
        options={staff ?? []}
        getOptionLabel={({ name }) => name}
        getOptionKey={({ id }) => id}
        value={staff?.filter(({ id }) => field.value.includes(id)) ?? []}
        onChange={(_event, chosen) => field.onChange(chosen.map(({ id }) => id).sort())}
        renderInput={(input) => (
          <TextField
            {...input}
            label="Instructors (optional)"
            error={fieldState.invalid}
            helperText={fieldState.error?.message}
          />
        )}
      />
      <ClashWarning record={record} />
    </>
  );
}
