/** `![what it shows](address)`, or the blank lines between two paragraphs. */
const PICTURE_OR_BREAK = /(!\[[^\]\n]*\]\([^)\n]*\)|\n\s*\n)/;
const PICTURE = /^!\[([^\]\n]*)\]\(([^)\n]*)\)$/;

export type BodyPart =
  | { type: 'paragraph'; text: string; before: string; after: string }
  | { type: 'picture'; text: string; url: string }
  | { type: 'space'; text: string };

/** An article's Markdown in the pieces that are translated one by one. */
export function partsOfBody(body: string): BodyPart[] {
  return body.split(PICTURE_OR_BREAK).map((piece): BodyPart => {
    const [, alt, url] = PICTURE.exec(piece) ?? [];
    if (alt !== undefined && url !== undefined) return { type: 'picture', text: alt, url };
    const text = piece.trim();
    if (!text) return { type: 'space', text: piece };
    const start = piece.indexOf(text);
    return {
      type: 'paragraph',
      text,
      before: piece.slice(0, start),
      after: piece.slice(start + text.length),
    };
  });
}

/** Only the words change, so the pictures stay in their places in every language. */
export function bodyIn(body: string, say: (original: string, label: string) => string): string {
  let [paragraphs, pictures] = [0, 0];
  const translated = partsOfBody(body).map((part) => {
    if (part.type === 'space') return part.text;
    if (part.type === 'paragraph')
      return part.before + say(part.text, `Paragraph ${++paragraphs}`) + part.after;
    // A bracket or a break in the description would end the picture's mark.
    return `![${say(part.text, `Picture ${++pictures}`).replaceAll(/[[\]\n]/g, ' ')}](${part.url})`;
  });
  return translated.join('');
}
