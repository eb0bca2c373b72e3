import {
  hourInWords,
  ROUND_TRIPS,
  WEEKDAYS,
  coverageQuerySchema,
  type CoverageQuery,
} from '@cpr/core/streets/coverage-report';
import { Button, TextField } from '@mui/material';
import { range, uniq } from 'es-toolkit';
import { useState } from 'react';
import { Row } from '../kit/layout';

const SITE_COUNTS = [5, 10, 20, 50, 100];

interface QuestionProps {
  asked: CoverageQuery;
  areaNames: string[];
  onAsk: (query: CoverageQuery) => void;
}

/** An answer takes seconds, so it is asked for by a button and not at each change. */
export function Question({ asked, areaNames, onAsk }: QuestionProps) {
  const [draft, setDraft] = useState(asked);
  function choice<Value extends string | number>(
    name: keyof CoverageQuery,
    label: string,
    values: Value[],
    inWords: (value: Value) => string | undefined,
  ) {
    return (
      <TextField
        select
        label={label}
        value={draft[name]}
        onChange={({ target }) => setDraft(coverageQuerySchema.parse({ ...draft, [name]: target.value }))}
        fullWidth={false}
        margin="none"
        slotProps={{ select: { native: true }, inputLabel: { shrink: true } }}
        sx={{ flex: name === 'area' ? '2 1 200px' : '1 1 140px' }}
      >
        {uniq(values).map((value) => (
          <option key={value} value={value}>
            {inWords(value)}
          </option>
        ))}
      </TextField>
    );
  }

  return (
    <form
      onSubmit={(event) => {
        event.preventDefault();
        onAsk(draft);
      }}
    >
      <Row sx={{ gap: 1.5, alignItems: 'end' }}>
        {choice('day', 'Day', range(WEEKDAYS.length), (day) => WEEKDAYS[day])}
        {choice('hour', 'Hour', range(24), hourInWords)}
        {choice('area', 'Area', ['', ...areaNames, asked.area], (area) => area || 'All of Singapore')}
        {choice('minutes', 'Round trip', [...ROUND_TRIPS], (minutes) => `Rank for ${minutes} min`)}
        {choice('sites', 'Sites to rank', [...SITE_COUNTS, asked.sites], String)}
        <Button type="submit" variant="contained">
          Work it out
        </Button>
      </Row>
    </form>
  );
}
