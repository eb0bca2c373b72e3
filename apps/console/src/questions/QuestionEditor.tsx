import { questionDetailsSchema, type Scene, type StaffQuestion } from '@cpr/core/learning/game';
import { phrasesOf, questionIn } from '@cpr/core/translations';
import { Typography } from '@mui/material';
import { api } from '../kit/api';
import { DeleteButton } from '../kit/DeleteButton';
import { ConfirmButton } from '../kit/dialogs';
import { Choice, Text, Toggle } from '../kit/inputs';
import { Columns, Panel } from '../kit/layout';
import { useLeaveForm } from '../kit/LeaveWarning';
import { Page } from '../kit/Page';
import { useAction } from '../kit/queries';
import { RecordForm } from '../kit/RecordForm';
import { TranslateButton } from '../kit/Translations';
import { linesOf } from '../kit/words';

export const SCENES: Record<Scene, string> = {
  flat: 'Flat',
  'hawker-centre': 'Hawker centre',
  'mrt-platform': 'MRT platform',
  pool: 'Pool',
  'football-pitch': 'Football pitch',
  'void-deck': 'Void deck',
  office: 'Office',
};

function toValues(question?: StaffQuestion) {
  const {
    scene = 'flat',
    prompt = '',
    rightAnswer = '',
    wrongAnswers = [],
    explanation = '',
    published = true,
  } = question ?? {};
  const source = question?.source ?? { title: '', publisher: '', url: '' };
  return {
    scene,
    prompt,
    rightAnswer,
    wrongAnswers: wrongAnswers.join('\n'),
    explanation,
    source,
    published,
  };
}

function toBody(values: ReturnType<typeof toValues>) {
  return { ...values, wrongAnswers: linesOf(values.wrongAnswers) };
}

function DeleteOrRestore({ question }: { question: StaffQuestion }) {
  const leave = useLeaveForm();
  const { id, version, builtIn, edited } = question;
  const restore = useAction(
    () => api('POST', `/questions/${id}/restore`, { version }).then(() => leave('/questions')),
    'Restored',
  );
  if (!builtIn) {
    return (
      <DeleteButton record={question} question="Delete this question?">
        <Typography>It cannot be brought back. To hide it for a while, unpublish it instead.</Typography>
      </DeleteButton>
    );
  }
  return (
    edited && (
      <ConfirmButton
        color="primary"
        question="Go back to the built-in words?"
        yes="Restore"
        onYes={restore.mutate}
      >
        <Typography>Your rewording is dropped, and the question follows each new release again.</Typography>
      </ConfirmButton>
    )
  );
}

export function QuestionEditor({ record }: { record?: StaffQuestion }) {
  return (
    <Page
      title={record ? 'Edit the question' : 'Add a question'}
      actions={record && <TranslateButton id={record.id} />}
      back={{ to: '/questions', label: 'Quiz questions' }}
    >
      <RecordForm
        record={record}
        schema={questionDetailsSchema}
        toValues={toValues}
        toBody={toBody}
        phrasesIn={(values, question) => phrasesOf({ ...question, ...toBody(values) }, questionIn)}
        beside={record && <DeleteOrRestore question={record} />}
      >
        <Columns>
          <Panel title="What is asked">
            <Choice source="scene" label="Scene" choices={SCENES} />
            <Text source="prompt" label="Question" multiline minRows={2} />
            <Text source="rightAnswer" label="Right answer" />
            <Text
              source="wrongAnswers"
              label="Wrong answers"
              multiline
              minRows={3}
              helperText="One to three, each on its own line. The app shuffles them."
            />
            <Toggle source="published" label="Published" />
          </Panel>
          <Panel title="Why it is right">
            <Text source="explanation" label="Explanation" multiline minRows={3} />
            <Text source="source.title" label="Title of the source" />
            <Text source="source.publisher" label="Its publisher" />
            <Text source="source.url" type="url" label="Its web address" />
          </Panel>
        </Columns>
      </RecordForm>
    </Page>
  );
}
