import { tutorialDetailsSchema, type StaffTutorial } from '@cpr/core/learning/tutorial';
import { formatClock } from '@cpr/core/learning/watching';
import { describeLimit } from '@cpr/core/staff/uploads';
import { phrasesOf, tutorialIn } from '@cpr/core/translations';
import { Alert, Box, Stack, Typography } from '@mui/material';
import { useController, useFormContext, useWatch } from 'react-hook-form';
import { DeleteButton } from '../kit/DeleteButton';
import { FileButton } from '../kit/FileButton';
import { Text, Toggle } from '../kit/inputs';
import { Columns, Panel, Row } from '../kit/layout';
import { Page } from '../kit/Page';
import { RecordForm } from '../kit/RecordForm';
import { TranslateButton } from '../kit/Translations';
import { UploadInput } from '../kit/uploads';
import { count } from '../kit/words';
import { readCaptions } from './read-captions';

function toValues(tutorial?: StaffTutorial) {
  const {
    title = '',
    summary = '',
    videoUrl = '',
    thumbUrl = '',
    captions = [],
    published = true,
  } = tutorial ?? {};
  // Placeholders that pass validation. Uploading the video replaces both.
  const { durationSec = 1, bytes = 1 } = tutorial ?? {};
  return { title, summary, videoUrl, thumbUrl, durationSec, bytes, captions, published };
}

type Values = ReturnType<typeof toValues>;

function VideoInput() {
  const { setValue } = useFormContext<Values>();
  return (
    <UploadInput
      source="videoUrl"
      kind="video"
      what="video"
      hint={`An MP4 with H.264 video and AAC sound, at most 1080p and ${describeLimit('video')}.`}
      onUploaded={({ bytes, durationSec = 1 }) => {
        setValue('bytes', bytes, { shouldDirty: true });
        setValue('durationSec', durationSec, { shouldDirty: true });
      }}
      preview={(url) => (
        <Box
          component="video"
          src={url}
          controls
          width="100%"
          maxHeight={320}
          borderRadius={1}
          bgcolor="black"
        />
      )}
    />
  );
}

function CaptionsInput() {
  const {
    field: { value: captions, onChange },
  } = useController<Values, 'captions'>({ name: 'captions' });
  const [videoUrl, durationSec] = useWatch<Values, ['videoUrl', 'durationSec']>({
    name: ['videoUrl', 'durationSec'],
  });
  return (
    <Panel title="Captions">
      <Typography color="textSecondary">
        {captions.length > 0
          ? `${count(captions.length, 'caption')}. The app also shows them as the transcript.`
          : 'A WebVTT (.vtt) or SRT (.srt) file. Without captions, people who cannot hear the video cannot follow it.'}
      </Typography>
      {captions.length > 0 && (
        <Box
          role="group"
          aria-label="The captions"
          tabIndex={0}
          maxHeight={200}
          overflow="auto"
          typography="body2"
        >
          {captions.map(({ from, text }, index) => (
            <div key={index}>
              <b>{formatClock(from)}</b> {text}
            </div>
          ))}
        </Box>
      )}
      {videoUrl && captions.some(({ from }) => from > durationSec) && (
        <Alert severity="warning">Some captions start after the video ends. Are they for this video?</Alert>
      )}
      <Row>
        <FileButton
          label={`${captions.length > 0 ? 'Replace' : 'Upload'} the captions`}
          accept=".vtt,.srt"
          onFile={(file) => readCaptions(file).then(onChange)}
        />
      </Row>
    </Panel>
  );
}

export function TutorialEditor({ record }: { record?: StaffTutorial }) {
  const deletion = record && (
    <DeleteButton record={record} question="Delete this tutorial?">
      <Typography>It cannot be brought back. To hide it for a while, unpublish it instead.</Typography>
    </DeleteButton>
  );
  return (
    <Page
      title={record ? 'Edit the tutorial' : 'Add a tutorial'}
      actions={record && <TranslateButton id={record.id} />}
      back={{ to: '/tutorials', label: 'Tutorials' }}
    >
      <RecordForm
        record={record}
        schema={tutorialDetailsSchema}
        toValues={toValues}
        phrasesIn={(values, tutorial) => phrasesOf({ ...tutorial, ...values }, tutorialIn)}
        beside={deletion}
      >
        <Columns>
          <Panel title="In the list">
            <Text source="title" label="Title" />
            <Text source="summary" label="Summary (optional)" multiline minRows={2} />
            <UploadInput
              source="thumbUrl"
              kind="image"
              what="thumbnail"
              hint={`JPEG, PNG or WebP, up to ${describeLimit('image')}.`}
              preview={(url) => (
                <Box
                  component="img"
                  src={url}
                  alt="The thumbnail"
                  maxWidth="100%"
                  maxHeight={160}
                  borderRadius={1}
                />
              )}
            />
            <Toggle source="published" label="Published" />
          </Panel>
          <Stack gap={2}>
            <Panel title="Video">
              <VideoInput />
            </Panel>
            <CaptionsInput />
          </Stack>
        </Columns>
      </RecordForm>
    </Page>
  );
}
