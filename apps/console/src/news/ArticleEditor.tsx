import { articleFieldsSchema, type Article, type ArticleFields } from '@cpr/core/news/article';
import { describeLimit } from '@cpr/core/staff/uploads';
import { articleIn, phrasesOf } from '@cpr/core/translations';
import { Box, Stack, Typography } from '@mui/material';
import { useWatch } from 'react-hook-form';
import { DeleteButton } from '../kit/DeleteButton';
import { Choice, Text, Toggle } from '../kit/inputs';
import { Columns, Panel } from '../kit/layout';
import { Page } from '../kit/Page';
import { RecordForm } from '../kit/RecordForm';
import { fromInputs, toInputs, when } from '../kit/times';
import { TranslateButton } from '../kit/Translations';
import { UploadInput } from '../kit/uploads';
import { ArticlePreview } from './ArticlePreview';
import { BodyInput } from './BodyInput';

function toValues(article?: Article): ArticleFields {
  const { title = '', summary = '', body = '', imageUrl = '', imageAlt = '' } = article ?? {};
  const { status = 'draft', publishedAt = null, notify = true } = article ?? {};
  return { title, summary, body, imageUrl, imageAlt, status, publishedAt, notify };
}

function formatInstant(instant: string | null): string {
  return instant ? Object.values(toInputs(instant)).join('T') : '';
}

function parseInstant(typed: string): string | null {
  const [date = '', time = ''] = typed.split('T');
  return fromInputs(date, time) ?? null;
}

const STATE_NOTES = {
  draft: 'Only staff can see it.',
  scheduled: 'It appears in the app by itself at the time below.',
  published: 'Everyone can read it as soon as you save.',
  withdrawn: 'It leaves each phone at its next refresh.',
};

function Publishing({ wasPublic = false }) {
  const [status, publishedAt] = useWatch<ArticleFields, ['status', 'publishedAt']>({
    name: ['status', 'publishedAt'],
  });
  const choices = {
    draft: 'Draft',
    scheduled: 'Scheduled',
    published: 'Published',
    ...(wasPublic && { withdrawn: 'Withdrawn' }),
  };
  return (
    <Panel title="Publishing">
      <Choice source="status" label="State" choices={choices} helperText={STATE_NOTES[status]} />
      <Text
        source="publishedAt"
        type="datetime-local"
        label="Date and time, in Singapore"
        format={formatInstant}
        parse={parseInstant}
        helperText={
          publishedAt
            ? when(publishedAt, 'fullDate')
            : status !== 'scheduled' && 'Left empty, it is the moment of publishing.'
        }
      />
      {!wasPublic && <Toggle source="notify" label="Notify readers when it appears" />}
    </Panel>
  );
}

export function ArticleEditor({ record }: { record?: Article }) {
  const deletion = record && !record.wasPublic && (
    <DeleteButton record={record} question="Delete this article?">
      <Typography>No reader has seen it. It cannot be brought back.</Typography>
    </DeleteButton>
  );
  return (
    <Page
      title={record ? 'Edit the article' : 'Write an article'}
      actions={record && <TranslateButton id={record.id} />}
      back={{ to: '/news', label: 'News' }}
    >
      <RecordForm
        record={record}
        schema={articleFieldsSchema}
        toValues={toValues}
        phrasesIn={(article) => phrasesOf(article, articleIn)}
        beside={deletion}
      >
        <Columns>
          <Stack gap={2}>
            <Panel>
              <Text source="title" label="Headline" multiline />
              <Text source="summary" label="Summary" multiline minRows={2} />
              <UploadInput
                source="imageUrl"
                kind="image"
                what="main picture"
                hint={`JPEG, PNG or WebP, up to ${describeLimit('image')}.`}
              />
              <Text
                source="imageAlt"
                label="What the picture shows"
                helperText="Read out to people who cannot see it."
              />
              <BodyInput />
            </Panel>
            <Publishing wasPublic={record?.wasPublic} />
          </Stack>
          <Box position="sticky" top={16}>
            <ArticlePreview />
          </Box>
        </Columns>
      </RecordForm>
    </Page>
  );
}
