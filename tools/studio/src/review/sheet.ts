import { mkdir, writeFile } from 'node:fs/promises';
import { dirname } from 'node:path';
import { guidelineEdition } from '@cpr/content/guideline';
import type { Source } from '@cpr/content/sources';
import { languages, languageTag, ownNames } from '@cpr/core/language';
import { escape } from 'es-toolkit';
import sharp from 'sharp';
import { argsOf, ffmpegOutput } from '../render/ffmpeg';
import { wordsIn } from '../words';
import { sectionsIn, type Passage, type Row } from './rows';

const STYLE = `
  @page { size: A4 landscape; margin: 10mm }
  body { font: 14px/1.4 system-ui, sans-serif; color: #16233A; margin: 24px }
  header p { max-width: 60em }
  table { border-collapse: collapse; width: 100%; table-layout: fixed }
  th, td { border: 1px solid #C5D0DD; padding: 6px; text-align: left; vertical-align: top; overflow-wrap: anywhere }
  th { background: #F4F7FA }
  tr { break-inside: avoid }
  h2 { break-after: avoid }
  td p { margin: 0 0 6px }
  img { width: 100% }
  small, code { font-size: 11px; color: #525E73 }
  .warning { background: #FDEBC8; color: #7A4A00; font-weight: 600; padding: 6px }
`;

const INTRODUCTION = `
  <h1>CPR Companion: every clinical line</h1>
  <p class="warning">No clinician has reviewed these lines or pictures, and no native speaker has reviewed the translations.
    All were made by a language model.</p>
  <p>Adult figures follow the ${guidelineEdition.title} ${guidelineEdition.year}. Singapore's own steps for children,
    babies, drowning and choking were not found, so those follow guidance from abroad. Most sources were seen only as an
    opening or an abstract. Please check the lines marked “No official source” first.</p>
  <p>A line is shown again wherever it has another picture. A lesson's sources are the whole lesson's. A story's times and
    endings are invented. Questions and
    tutorials that staff have added or reworded are not here.</p>
`;

const link = ({ title, publisher, url }: Source) =>
  `<a href="${escape(url)}">${escape(title)}</a>, ${escape(publisher)}`;

const passage = ([role, text]: Passage) =>
  `<p>${role && `<small lang="en">${role}</small><br>`}${escape(text)}</p>`;

/** The sheet is one file that can be mailed, so its pictures are inside it. */
async function embed({ file, seconds }: NonNullable<Row['picture']>): Promise<string> {
  const source =
    seconds === undefined
      ? file
      : ffmpegOutput('-ss', String(seconds), '-i', file, ...argsOf('-frames:v 1 -f image2pipe -c:v png'));
  const bytes = await sharp(source).resize(360).webp({ quality: 70 }).toBuffer();
  return `data:image/webp;base64,${bytes.toString('base64')}`;
}

/** One HTML page, to read on a screen or to print. */
export async function clinicianSheet(addressOf = embed): Promise<string> {
  const translations = languages.map((language) => ({ language, sections: sectionsIn(wordsIn(language)) }));
  const heading = `<thead><tr><th>Picture${languages.map((language) => `<th lang="${languageTag(language)}">${ownNames[language]}`).join('')}<th>Source<th>Right? Notes</thead>`;
  const tables = [];
  for (const [section, { title, rows }] of sectionsIn(wordsIn('en')).entries()) {
    const body = [];
    for (const [row, { key, picture, sources, unconfirmed }] of rows.entries()) {
      const texts = translations.map(
        ({ language, sections }) =>
          `<td lang="${languageTag(language)}">${sections[section]?.rows[row]?.passages.map(passage).join('')}`,
      );
      const image = picture ? `<img alt="" src="${await addressOf(picture)}">` : '';
      const warning = unconfirmed ? '<p class="warning">No official source</p>' : '';
      body.push(
        `<tr><td>${image}<code>${key}</code>${texts.join('')}<td>${warning}<small>${sources.map(link).join('<br>')}</small><td>`,
      );
    }
    tables.push(`<h2>${escape(title)}</h2><table>${heading}<tbody>${body.join('\n')}</table>`);
  }
  return `<!doctype html><html lang="en"><meta charset="utf-8"><title>CPR Companion: clinical lines</title>
    <style>${STYLE}</style><header>${INTRODUCTION}</header>${tables.join('\n')}</html>`;
}

export async function writeClinicianSheet(file: string) {
  await mkdir(dirname(file), { recursive: true });
  await writeFile(file, await clinicianSheet());
}
