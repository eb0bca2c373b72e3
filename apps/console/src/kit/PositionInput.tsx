import { isInSingapore, type Point } from '@cpr/core/geo';
import { Button, Typography } from '@mui/material';
import { useMemo } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { api } from './api';
import { Amount } from './inputs';
import { Columns, Row } from './layout';
import { PinMap } from './PinMap';
import { useAction } from './queries';

interface PositionInputProps {
  color: string;
  /** The form's postal code, if it has one. */
  postalCode?: string;
  onMoved?: (isFromPostalCode: boolean) => void;
}

/** The form's `lat` and `lon`: by postal code, by a click on the map, or typed. */
export function PositionInput({ color, postalCode, onMoved }: PositionInputProps) {
  const { setValue } = useFormContext<Point>();
  const [lat, lon] = useWatch<Point, ['lat', 'lon']>({ name: ['lat', 'lon'] });
  const pins = useMemo(
    () => (isInSingapore({ lat, lon }) ? [{ id: '', lat, lon, color }] : []),
    [lat, lon, color],
  );

  function moveTo(point: Point, isFromPostalCode = false) {
    for (const name of ['lat', 'lon'] as const)
      setValue(name, point[name], { shouldDirty: true, shouldValidate: true });
    onMoved?.(isFromPostalCode);
  }
  const lookUp = useAction(async () => moveTo(await api<Point>('GET', `/postal-codes/${postalCode}`), true));

  return (
    <>
      <PinMap label="Map of the position" pins={pins} height={280} onPlace={moveTo} />
      <Row sx={{ justifyContent: 'space-between' }}>
        <Typography variant="body2" color="textSecondary">
          Click the map to move the pin.
        </Typography>
        <Button
          variant="outlined"
          disabled={!/^\d{6}$/.test(postalCode ?? '')}
          onClick={() => lookUp.mutate()}
        >
          Place by postal code
        </Button>
      </Row>
      <Columns least={130}>
        <Amount source="lat" label="Latitude" step="any" />
        <Amount source="lon" label="Longitude" step="any" />
      </Columns>
    </>
  );
}

/** For a form's `check`. */
export function positionFaults({ lat, lon }: { lat: number | null; lon: number | null }) {
  return {
    lat: lat === null && 'Click the map, or place it by postal code',
    lon: lon === null && 'Give the longitude',
  };
}
