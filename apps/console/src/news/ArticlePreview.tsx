import type { ArticleFields } from '@cpr/core/news/article';
import type { Block, Span } from '@cpr/core/news/blocks';
import { parseBody } from '@cpr/core/news/parse-body';
import { Box, Link, Stack, Typography } from '@mui/material';
import { useWatch } from 'react-hook-form';
import { Panel } from '../kit/layout';
import { when } from '../kit/times';

function Spans({ spans }: { spans: Span[] }) {
  return spans.map(({ text, bold, italic, href }, index) => (
    <Box
      key={index}
      component="span"
      fontWeight={bold ? 700 : undefined}
      fontStyle={italic ? 'italic' : undefined}
    >
      {href ? (
        <Link href={href} target="_blank" rel="noreferrer">
          {text}
        </Link>
      ) : (
        text
      )}
    </Box>
  ));
}

const Picture = ({ url, alt }: { url: string; alt: string }) => (
  <Box component="img" src={url} alt={alt} width="100%" borderRadius={1} />
);

function BlockView({ block }: { block: Block }) {
  if (block.type === 'image') return <Picture {...block} />;
  if (block.type === 'list') {
    return block.items.map(({ number, depth, spans }, index) => (
      <Typography key={index} pl={3 * depth}>
        {number === undefined ? '•' : `${number}.`} <Spans spans={spans} />
      </Typography>
    ));
  }
  const quote = block.type === 'quote' && { borderLeft: 4, borderColor: 'divider', pl: 2 };
  return (
    <Typography
      component="p"
      variant={block.type === 'heading' ? `h${block.level}` : 'body1'}
      sx={{ ...quote }}
    >
      <Spans spans={block.spans} />
    </Typography>
  );
}

/** At a phone's width, from the same parser that the app's articles go through. */
export function ArticlePreview() {
  const { title, summary, body = '', imageUrl, imageAlt = '', publishedAt } = useWatch<ArticleFields>();
  return (
    <Panel title="Preview">
      <Stack
        component="article"
        gap={1.5}
        width="100%"
        maxWidth={390}
        mx="auto"
        p={2}
        borderRadius={1}
        bgcolor="background.default"
        whiteSpace="pre-line"
      >
        {imageUrl && <Picture url={imageUrl} alt={imageAlt} />}
        <Typography variant="h1" component="p" color={title ? undefined : 'textSecondary'}>
          {title || 'Your headline'}
        </Typography>
        {publishedAt && <Typography color="textSecondary">{when(publishedAt, 'date')}</Typography>}
        {summary && <Typography fontWeight={600}>{summary}</Typography>}
        {parseBody(body).map((block, index) => (
          <BlockView key={index} block={block} />
        ))}
      </Stack>
    </Panel>
  );
}
