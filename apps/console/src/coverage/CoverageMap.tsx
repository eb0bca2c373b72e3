import { ROUND_TRIPS, type CoverageReport } from '@cpr/core/streets/coverage-report';
import { Box, Typography } from '@mui/material';
import { useMemo } from 'react';
import { Panel, Row } from '../kit/layout';
import { PinMap } from '../kit/PinMap';

/** From dark to light for the three that are within reach, so that the order shows without colour vision. */
const BAND_COLORS = ['#076B3A', '#3DB273', '#A5D9B4', '#E8930C'];
const NEW_SITE = '#16233A';
const LOCKED_AED = '#7B2FBE';

const LEGEND = [
  ...ROUND_TRIPS.map((minutes, band) => ({ text: `Within ${minutes} min`, color: BAND_COLORS[band] })),
  { text: 'Farther', color: BAND_COLORS[ROUND_TRIPS.length] },
  { text: 'New site, by rank', color: NEW_SITE },
  { text: 'Locked AED, by rank', color: LOCKED_AED },
];

export function CoverageMap({ report: { squares, sites, locked } }: { report: CoverageReport }) {
  const pins = useMemo(() => {
    const numbered = (places: typeof sites, color: string) =>
      places.map(({ lat, lon }, at) => ({ id: '', lat, lon, color, number: at + 1 }));
    return [
      ...squares.map(([lat, lon, band]) => {
        const color = BAND_COLORS[band] ?? '';
        return { id: '', lat, lon, color, edge: color };
      }),
      ...numbered(locked, LOCKED_AED),
      ...numbered(sites, NEW_SITE),
    ];
  }, [squares, sites, locked]);

  return (
    <Panel>
      <PinMap label="Map of coverage" pins={pins} height="min(560px, 70vh)" />
      <Row sx={{ columnGap: 2.5 }}>
        {LEGEND.map(({ text, color }) => (
          <Row key={text}>
            <Box
              width={14}
              height={14}
              borderRadius="50%"
              bgcolor={color}
              border={1}
              borderColor="text.secondary"
            />
            <Typography variant="body2">{text}</Typography>
          </Row>
        ))}
      </Row>
      <Typography variant="body2" color="textSecondary">
        Each dot stands for the addresses around it, and shows their median walk. Streets: © OpenMapTiles ©
        OpenStreetMap contributors. Postal codes: GeoNames.
      </Typography>
    </Panel>
  );
}
