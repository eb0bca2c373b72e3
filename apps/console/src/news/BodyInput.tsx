import { PLACEHOLDERS, type ArticleFields } from '@cpr/core/news/article';
import FormatBold from '@mui/icons-material/FormatBold';
import FormatItalic from '@mui/icons-material/FormatItalic';
import FormatListBulleted from '@mui/icons-material/FormatListBulleted';
import LinkIcon from '@mui/icons-material/Link';
import Title from '@mui/icons-material/Title';
import { IconButton } from '@mui/material';
import { useRef } from 'react';
import { flushSync } from 'react-dom';
import { useFormContext } from 'react-hook-form';
import { Text } from '../kit/inputs';
import { Row } from '../kit/layout';
import { UploadButton } from '../kit/uploads';

/** What goes before the selected words, the words to offer if there are none, and what goes after. */
type Marks = readonly [before: string, placeholder: string, after: string];

const TOOLS = [
  { label: 'Heading', Icon: Title, marks: ['\n\n## ', 'Heading', '\n\n'] },
  { label: 'Bold', Icon: FormatBold, marks: ['**', PLACEHOLDERS.bold, '**'] },
  { label: 'Italic', Icon: FormatItalic, marks: ['*', PLACEHOLDERS.italic, '*'] },
  { label: 'List', Icon: FormatListBulleted, marks: ['\n- ', 'Item', ''] },
  { label: 'Link', Icon: LinkIcon, marks: ['[', PLACEHOLDERS.link, '](https://)'] },
] as const;

/** The article's Markdown, with buttons for those who do not know it. */
export function BodyInput() {
  const { setValue } = useFormContext<ArticleFields>();
  const area = useRef<HTMLTextAreaElement>(null);

  function mark([before, placeholder, after]: Marks) {
    if (!area.current) return;
    const { value, selectionStart: start, selectionEnd } = area.current;
    // A double click also selects the space after a word, and Markdown wants the mark next to the word.
    const selected = value.slice(start, selectionEnd).trimEnd();
    const words = selected || placeholder;
    const marked = value.slice(0, start) + before + words + after + value.slice(start + selected.length);
    flushSync(() => setValue('body', marked, { shouldDirty: true }));
    area.current.focus();
    area.current.setSelectionRange(start + before.length, start + before.length + words.length);
  }

  return (
    <>
      <Text
        source="body"
        label="Article"
        multiline
        minRows={10}
        maxRows={18}
        slotProps={{ htmlInput: { ref: area } }}
      />
      <Row sx={{ mt: -1, columnGap: 0 }}>
        {TOOLS.map(({ label, Icon, marks }) => (
          <IconButton key={label} aria-label={label} title={label} onClick={() => mark(marks)}>
            <Icon />
          </IconButton>
        ))}
        <UploadButton
          kind="image"
          label="Insert a picture"
          onUploaded={({ url }) => mark(['\n\n![', PLACEHOLDERS.picture, `](${url})\n\n`])}
        />
      </Row>
    </>
  );
}
