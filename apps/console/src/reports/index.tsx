import { aedAddress } from '@cpr/core/aeds/describe';
import type { ReportReview } from '@cpr/core/reports/review';
import { Route, Routes } from 'react-router-dom';
import { Page } from '../kit/Page';
import { WithRecord } from '../kit/RecordRoutes';
import { Decision } from './Decision';
import { placeOf } from './labels';
import { Queue } from './Queue';
import { Restock } from './Restock';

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
      <Route path="restock" element={<Restock />} />
      <Route
        path=":id"
        element={<WithRecord<ReportReview>>{(review) => <Review {...review} />}</WithRecord>}
      />
    </Routes>
  );
}
