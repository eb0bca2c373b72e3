import type { Venue } from '@cpr/core/staff/sessions';
import { Alert, Autocomplete, Box, Button, createFilterOptions, TextField, Typography } from '@mui/material';
import { useState } from 'react';
import { useController, useFormContext, useWatch } from 'react-hook-form';
import { useColors } from '../kit/colors';
import { Text } from '../kit/inputs';
import { Row } from '../kit/layout';
import { Loaded } from '../kit/loading';
import { PositionInput } from '../kit/PositionInput';
import { useApi } from '../kit/queries';
import type { SessionValues } from './values';

const FIELDS = ['venueName', 'venueAddress', 'area', 'lat', 'lon'] as const;

const filterOptions = createFilterOptions<Venue>({
  stringify: ({ venueName, venueAddress, area }) => `${venueName} ${venueAddress} ${area}`,
});

const findVenue = (venues: Venue[], name: string, address?: string) =>
  venues.find(({ venueName, venueAddress }) => venueName === name && venueAddress === address);

function ListedVenue({ venues, showsFault }: { venues: Venue[]; showsFault: boolean }) {
  const { setValue } = useFormContext<SessionValues>();
  const {
    field: { ref, value: name },
    fieldState,
  } = useController<SessionValues, 'venueName'>({ name: 'venueName' });
  const { venueAddress, area } = useWatch<SessionValues>();
  const chosen = findVenue(venues, name, venueAddress);
  const fault = showsFault ? fieldState.error?.message : undefined;

  function choose(venue: Venue | null) {
    for (const field of FIELDS)
      if (venue) setValue(field, venue[field], { shouldDirty: true, shouldValidate: true });
  }
  return (
    <>
      <Autocomplete
        options={venues}
        value={chosen ?? null}
        onChange={(_event, venue) => choose(venue)}
        autoHighlight
        disablePortal
        clearIcon={null}
        filterOptions={filterOptions}
        getOptionLabel={({ venueName }) => venueName}
        getOptionKey={({ venueName, venueAddress }) => venueName + venueAddress}
        noOptionsText="No club matches. Use “Type in a place”."
        renderOption={({ key, ...props }, venue) => (
          <li key={key} {...props}>
            <Box>
              {venue.venueName}
              <Typography variant="body2" color="textSecondary">
                {venue.venueAddress}
              </Typography>
            </Box>
          </li>
        )}
        renderInput={(input) => (
          <TextField
            {...input}
            inputRef={ref}
            label="Community club"
            error={Boolean(fault)}
            helperText={
              fault ?? (chosen ? `${venueAddress} (${area})` : 'Type part of its name, road or area.')
            }
          />
        )}
      />
      {chosen?.notice && (
        <Alert severity="warning">The list of clubs notes “{chosen.notice}”. Check that it is open.</Alert>
      )}
    </>
  );
}

function Venues({ venues }: { venues: Venue[] }) {
  const [colors, { venueName, venueAddress = '', area }] = [useColors(), useWatch<SessionValues>()];
  const [wantsToType, setWantsToType] = useState(
    () => venues.length === 0 || Boolean(venueName && !findVenue(venues, venueName, venueAddress)),
  );
  // Without the planning areas, a club comes with no area.
  if (venueName && !area && !wantsToType) setWantsToType(true);
  return (
    <>
      {venues.length > 0 && <ListedVenue venues={venues} showsFault={!wantsToType} />}
      {wantsToType ? (
        <>
          <Text source="venueName" label="Name of the venue" />
          <Text source="venueAddress" label="Address, with postal code" />
          <Text source="area" label="Area" helperText="People filter courses by it. Such as: Bedok." />
          <PositionInput color={colors.accent} postalCode={/\d{6}/.exec(venueAddress)?.[0]} />
        </>
      ) : (
        <Row>
          <Button variant="outlined" onClick={() => setWantsToType(true)}>
            Type in a place
          </Button>
        </Row>
      )}
    </>
  );
}

/** A community club or an earlier venue from the list, or any other place typed in. */
export function VenueInput() {
  return <Loaded query={useApi<Venue[]>('/venues')}>{(venues) => <Venues venues={venues} />}</Loaded>;
}
