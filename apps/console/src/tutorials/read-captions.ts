import { tutorialDetailsSchema, type Caption } from '@cpr/core/learning/tutorial';
import { parseText, tokenizeVTTCue, type VTTNode } from 'media-captions';

const LARGEST_BYTES = 1_000_000;

/** The tags of WebVTT and SRT. Any other "<" was typed as a sign, as in "a child <8 years". */
const NOT_A_TAG =
  /<(?!\/?(?:[biuc]|ruby|rt)(?:\.[\w.-]+)?>|\/?(?:v|lang|font)(?:[ .][^<>]*)?>|\d+:\d\d[\d:.]*>)/gi;

const textOf = (nodes: VTTNode[]): string =>
  nodes.map((node) => (node.type === 'text' ? node.data : textOf(node.children))).join('');

function decode(bytes: ArrayBuffer): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    throw new Error('This file is not UTF-8 text. Save the captions again as UTF-8.');
  }
}

/** The plain words and times of a WebVTT or SRT file. What it throws is fit to show. */
export async function readCaptions(file: Blob): Promise<Caption[]> {
  if (file.size > LARGEST_BYTES) throw new Error('This is too large to be captions. The most is 1 MB.');
  // Hand-edited files have blank lines that hold spaces, and times with either decimal mark.
  const text = decode(await file.arrayBuffer())
    .split(/\r\n?|\n/)
    .map((line) =>
      (line.includes('-->')
        ? line.replaceAll(/(?<=\d),(?=\d)/g, '.').replace(/ ?--> ?/, ' --> ')
        : line
      ).trim(),
    )
    .join('\n')
    .trim();
  const timings = text.split('-->').length - 1;
  if (timings === 0)
    throw new Error('There are no captions in this file. It must be WebVTT (.vtt) or SRT (.srt).');

  // SRT is WebVTT without the heading.
  const { cues } = await parseText(`${text.startsWith('WEBVTT') ? '' : 'WEBVTT\n\n'}${text}\n\n`, {
    type: 'vtt',
  });
  if (cues.length < timings) {
    throw new Error(
      `${timings - cues.length} of the ${timings} captions have times that are mistyped, or end before they start.`,
    );
  }
  for (const cue of cues) cue.text = cue.text.replaceAll(/<br ?\/?>/gi, ' ').replaceAll(NOT_A_TAG, '&lt;');
  const captions = cues
    .map((cue) => ({
      from: cue.startTime,
      to: cue.endTime,
      text: textOf(tokenizeVTTCue(cue))
        .replaceAll(/\{\\[^{}]*\}/g, '')
        .replaceAll(/\s+/g, ' ')
        .trim(),
    }))
    .filter((caption) => caption.text);
  const { data, error } = tutorialDetailsSchema.shape.captions.safeParse(captions);
  if (error) throw new Error(`${error.issues[0]?.message}.`);
  return data;
}
