import type { Block, Span } from '@cpr/core/news/blocks';
import { Text as InlineText, View } from 'react-native';
import { linkProps } from '@/device/navigation/links';
import { Column } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { NewsPicture } from './NewsPicture';

/** Deeper lists stop moving right, so that a narrow screen keeps room for their words. */
const DEEPEST_INDENT = 3;

export function ArticleBlock({ block }: { block: Block }) {
  const styles = useStyles();
  switch (block.type) {
    case 'heading':
      return (
        <Text variant={block.level === 2 ? 'heading' : 'strong'} level={3} style={styles.heading}>
          <Spans spans={block.spans} />
        </Text>
      );
    case 'paragraph':
      return <Paragraph spans={block.spans} />;
    case 'quote':
      return (
        <View style={styles.quote}>
          <Paragraph spans={block.spans} />
        </View>
      );
    case 'list':
      return (
        <Column role="list" gap="sm">
          {block.items.map(({ number, depth, spans }, index) => (
            <View
              key={index}
              role="listitem"
              style={[styles.item, { marginLeft: Math.min(depth, DEEPEST_INDENT) * space.xl }]}
            >
              <Text variant="strong" color="accent" aria-hidden={number === undefined} style={styles.marker}>
                {number === undefined ? '•' : `${number}.`}
              </Text>
              <Paragraph spans={spans} />
            </View>
          ))}
        </Column>
      );
    case 'image':
      return <NewsPicture path={block.url} label={block.alt} fit="contain" style={styles.picture} />;
  }
}

function Paragraph({ spans }: { spans: Span[] }) {
  return (
    <Text selectable>
      <Spans spans={spans} />
    </Text>
  );
}

function Spans({ spans }: { spans: Span[] }) {
  const styles = useStyles();
  return spans.map(({ text, bold, italic, href }, index) => (
    <InlineText
      key={index}
      {...(href && { role: 'link', ...linkProps({ url: href }) })}
      style={[bold && styles.bold, italic && styles.italic, href !== undefined && styles.link]}
    >
      {text}
    </InlineText>
  ));
}

const useStyles = makeStyles((colors) => ({
  heading: { marginTop: space.sm, marginBottom: -space.sm },
  quote: { paddingLeft: space.lg, borderLeftWidth: 3, borderColor: colors.accent },
  item: { flexDirection: 'row', gap: space.sm },
  marker: { minWidth: space.lg, flexShrink: 0 },
  picture: { aspectRatio: 4 / 3, backgroundColor: colors.surface },
  bold: { fontWeight: '700' },
  italic: { fontStyle: 'italic' },
  link: { color: colors.accent, textDecorationLine: 'underline' },
}));
