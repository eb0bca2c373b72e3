import MarkdownIt, { type Token } from 'markdown-it';
import { PLACEHOLDERS } from './article';
import { OWN_PICTURE, SAFE_LINK, type Block, type ListItem, type Span } from './blocks';

// HTML and code are not among the rules, so they stay the text that was typed.
const markdown = new MarkdownIt('zero', { linkify: true, maxNesting: 100 }).enable([
  ...['heading', 'list', 'blockquote'],
  ...['emphasis', 'link', 'image', 'autolink', 'linkify', 'newline', 'escape', 'entity'],
]);
markdown.validateLink = (url) => SAFE_LINK.test(url) || OWN_PICTURE.test(url);

type Picture = Extract<Block, { type: 'image' }>;

/** Reads the Markdown that staff write. Whatever is outside the subset is shown as typed. */
export function parseBody(body: string): Block[] {
  const blocks: Block[] = [];
  /** The next number of each open list, innermost last. Bulleted lists have none. */
  const lists: (number | undefined)[] = [];
  let itemNumber: number | undefined;
  let itemIsNew = false;
  let quotes = 0;
  let level: 2 | 3 | undefined;

  function addListItem(item: ListItem) {
    const last = blocks.at(-1);
    const items = last?.type === 'list' ? last.items : undefined;
    const above = items?.at(-1);
    if (itemIsNew && items) items.push(item);
    else if (itemIsNew) blocks.push({ type: 'list', items: [item] });
    else if (above?.depth === item.depth) above.spans.push({ text: '\n' }, ...item.spans);
    // An item that goes on after a picture or a list of its own.
    else blocks.push({ type: 'paragraph', spans: item.spans });
    itemIsNew = false;
  }

  function addText(spans: Span[]) {
    if (lists.length > 0) addListItem({ number: itemNumber, depth: lists.length - 1, spans });
    else if (level) blocks.push({ type: 'heading', level, spans });
    else blocks.push({ type: quotes > 0 ? 'quote' : 'paragraph', spans });
  }

  for (const token of markdown.parse(body, {})) {
    if (token.type === 'inline') {
      for (const part of readInline(token.children ?? [])) {
        if (Array.isArray(part)) addText(part);
        else blocks.push(part);
      }
    } else if (token.type === 'list_item_open') {
      itemNumber = lists.pop();
      lists.push(itemNumber === undefined ? undefined : itemNumber + 1);
      itemIsNew = true;
    } else if (token.type === 'bullet_list_open') lists.push(undefined);
    else if (token.type === 'ordered_list_open') lists.push(Number(token.attrGet('start') ?? 1));
    else if (token.type.endsWith('_list_close')) lists.pop();
    else if (token.tag === 'blockquote') quotes += token.nesting;
    // The headline is the page's only first-level heading.
    else if (token.type === 'heading_open') level = token.markup.length <= 2 ? 2 : 3;
    else if (token.type === 'heading_close') level = undefined;
  }
  return blocks;
}

/** Runs of text, split where a picture stands among them. */
function readInline(tokens: Token[]): (Span[] | Picture)[] {
  let spans: Span[] = [];
  const parts: (Span[] | Picture)[] = [spans];
  let bold = 0;
  let italic = 0;
  let href: string | undefined;

  function add(text: string, link = href) {
    if (!text) return;
    spans.push({
      text,
      ...(bold > 0 && { bold: true }),
      ...(italic > 0 && { italic: true }),
      ...(link !== undefined && SAFE_LINK.test(link) && { href: link }),
    });
  }

  for (const token of tokens) {
    if (token.tag === 'strong') bold += token.nesting;
    else if (token.tag === 'em') italic += token.nesting;
    else if (token.tag === 'a') href = token.attrGet('href')?.toString();
    else if (token.tag === 'br') add(spans.length > 0 ? '\n' : '');
    else if (token.type === 'image') {
      const url = String(token.attrGet('src'));
      const alt = (token.children ?? []).map(({ content }) => content).join('');
      if (OWN_PICTURE.test(url)) {
        if (spans.at(-1)?.text === '\n') spans.pop();
        spans = [];
        // An earlier release let the editor's placeholder be published.
        parts.push({ type: 'image', url, alt: alt === PLACEHOLDERS.picture ? '' : alt }, spans);
      } else add(alt || url, url);
    } else add(token.content);
  }
  return parts.filter((part) => !Array.isArray(part) || part.some(({ text }) => text.trim()));
}
