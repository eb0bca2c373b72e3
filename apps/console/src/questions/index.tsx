import type { StaffQuestion } from '@cpr/core/learning/game';
import { DataTable } from 'react-admin';
import { AddButton } from '../kit/buttons';
import { Select } from '../kit/inputs';
import { ListPage } from '../kit/ListPage';
import { RecordRoutes } from '../kit/RecordRoutes';
import { ownLineOnPhone, RowLink, Table, unbroken } from '../kit/Table';
import { Tag } from '../kit/Tag';
import { QuestionEditor, SCENES } from './QuestionEditor';

const Col = DataTable.Col<StaffQuestion>;

function List() {
  return (
    <ListPage
      title="Quiz questions"
      actions={<AddButton to="new">Add a question</AddButton>}
      sort={{ field: 'scene', order: 'ASC' }}
      search="Search questions and right answers"
      filters={<Select source="scene" label="Scene" usual="Any scene" choices={SCENES} />}
    >
      <Table empty="There are no questions yet. Add the first." opensRecord>
        <Col
          source="prompt"
          label="Question"
          sx={{ minWidth: 240 }}
          render={({ id, prompt }) => <RowLink to={id}>{prompt}</RowLink>}
        />
        <Col
          source="rightAnswer"
          label="Right answer"
          sx={{ minWidth: 180, ...ownLineOnPhone }}
          disableSort
        />
        <Col source="scene" render={({ scene }) => SCENES[scene]} />
        <Col
          label="Words"
          sx={unbroken}
          render={({ builtIn, edited }) => (edited ? 'Reworded' : builtIn ? 'Built in' : 'Your own')}
        />
        <Col
          source="published"
          label="State"
          render={({ published }) => (published ? <Tag tone="good">Published</Tag> : <Tag>Unpublished</Tag>)}
        />
      </Table>
    </ListPage>
  );
}

export default function Questions() {
  return <RecordRoutes List={List} Editor={QuestionEditor} translated />;
}
