import { aedAddress } from '@cpr/core/aeds/describe';
import type { ReportReview, StaffReport } from '@cpr/core/reports/review';
import { DataTable } from 'react-admin';
import { Route, Routes } from 'react-router-dom';
import { Select } from '../kit/inputs';
import { ListPage } from '../kit/ListPage';
import { Page } from '../kit/Page';
import { WithRecord } from '../kit/RecordRoutes';
import { RowLink, Table } from '../kit/Table';
import { dateAndTime } from '../kit/times';
import { Decision } from './Decision';
import { KINDS, placeOf, StatusTag } from './labels';

const Col = DataTable.Col<StaffReport>;

function Queue() {
  return (
    <ListPage
      title="AED reports"
      about="From people who use the app. Nothing changes for the public until you accept one."
      sort={{ field: 'madeAt', order: 'ASC' }}
      search="Search by place or note"
      filters={
        <>
          <Select
            source="status"
            label="Show"
            usual="Waiting"
            choices={{ accepted: 'Accepted', dismissed: 'Dismissed' }}
          />
          <Select source="kind" label="Kind" usual="All kinds" choices={KINDS} />
        </>
      }
    >
      <Table empty="No report is waiting." opensRecord>
        <Col source="place" render={(report) => <RowLink to={report.id}>{placeOf(report)}</RowLink>} />
        <Col source="kind" render={({ kind }) => KINDS[kind]} />
        <Col source="note" disableSort sx={{ minWidth: 200, maxWidth: 360, overflowWrap: 'anywhere' }} />
        <Col source="madeAt" label="Made" render={({ madeAt }) => dateAndTime(madeAt)} />
        <Col label="State" render={StatusTag} />
      </Table>
    </ListPage>
  );
}

function Review(review: ReportReview) {
  return (
    <Page
      title={placeOf(review)}
      about={review.aed && aedAddress(review.aed)}
      back={{ to: '/reports', label: 'AED reports' }}
    >
      <Decision {...review} />
    </Page>
  );
}

export default function Reports() {
  return (
    <Routes>
      <Route index element={<Queue />} />
      <Route
        path=":id"
        element={<WithRecord<ReportReview>>{(review) => <Review {...review} />}</WithRecord>}
      />
    </Routes>
  );
}
