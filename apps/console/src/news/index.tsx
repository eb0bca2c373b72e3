import { articleStatuses, type Article, type ArticleStatus } from '@cpr/core/news/article';
import { DataTable } from 'react-admin';
import { AddButton } from '../kit/buttons';
import { Select } from '../kit/inputs';
import { ListPage } from '../kit/ListPage';
import { RecordRoutes } from '../kit/RecordRoutes';
import { notOnPhone, RowLink, Table, unbroken } from '../kit/Table';
import { Tag, type Tone } from '../kit/Tag';
import { dateAndTime } from '../kit/times';
import { inWords } from '../kit/words';
import { ArticleEditor } from './ArticleEditor';

const Col = DataTable.Col<Article>;
const TONES: Record<ArticleStatus, Tone> = {
  draft: 'plain',
  scheduled: 'caution',
  published: 'good',
  withdrawn: 'danger',
};
const STATUSES = Object.fromEntries(articleStatuses.map((status) => [status, inWords(status)]));

function List() {
  return (
    <ListPage
      title="News"
      actions={<AddButton to="new">Write an article</AddButton>}
      sort={{ field: 'updatedAt', order: 'DESC' }}
      search="Search headlines and summaries"
      filters={<Select source="status" label="State" usual="Any state" choices={STATUSES} />}
    >
      <Table empty="There are no articles yet. Write the first." opensRecord>
        <Col
          source="title"
          label="Headline"
          sx={{ minWidth: 220 }}
          render={({ id, title }) => <RowLink to={id}>{title}</RowLink>}
        />
        <Col
          source="status"
          label="State"
          render={({ status }) => <Tag tone={TONES[status]}>{inWords(status)}</Tag>}
        />
        <Col
          source="publishedAt"
          label="Dated"
          sx={unbroken}
          render={({ publishedAt }) => publishedAt && dateAndTime(publishedAt)}
        />
        <Col
          source="updatedAt"
          label="Last changed"
          sx={{ ...unbroken, ...notOnPhone }}
          render={({ updatedAt }) => dateAndTime(updatedAt)}
        />
      </Table>
    </ListPage>
  );
}

export default function News() {
  return <RecordRoutes List={List} Editor={ArticleEditor} translated />;
}
