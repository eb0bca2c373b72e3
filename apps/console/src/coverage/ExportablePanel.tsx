import type { CoverageQuery } from '@cpr/core/streets/coverage-report';
import { Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { ExportButton } from '../kit/buttons';
import { Panel, Row } from '../kit/layout';
import { searchOf } from './figures';

interface ExportablePanelProps {
  title: string;
  sheet: 'areas' | 'sites' | 'locked';
  query: CoverageQuery;
  children: ReactNode;
}

export function ExportablePanel({ title, sheet, query, children }: ExportablePanelProps) {
  return (
    <Panel>
      <Row sx={{ justifyContent: 'space-between' }}>
        <Typography variant="h2">{title}</Typography>
        <ExportButton path={`/coverage/${sheet}`} search={searchOf(query)} />
      </Row>
      {children}
    </Panel>
  );
}
