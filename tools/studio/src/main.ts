import { join, resolve } from 'node:path';
import { languages, type Language } from '@cpr/core/language';
import { Argument, Option, program } from 'commander';
import { productions } from './productions';
import { writeContactSheet } from './render/contact-sheet';
import { cacheFolder, mediaFolder } from './render/folders';
import { writeClinicianSheet } from './review/sheet';
import { guideLines, spokenLines } from './voice/lines';
import { voiceProduction } from './voice/production';
import { hear } from './voice/recogniser';
import { keepRecordings } from './voice/recordings';
import { synthesise, voices, type Voice } from './voice/synthesiser';

/** npm runs a workspace's script in its own folder, but a path is typed from where the user stands. */
const asTyped = (path: string) => resolve(process.env.INIT_CWD ?? '', path);

const names = () =>
  new Argument('[names...]', 'all of them, if none is named').choices(Object.keys(productions));
const chosen = (named: string[]) =>
  Object.entries(productions).filter(([name]) => named.length === 0 || named.includes(name));

program
  .command('render')
  .description('render into packages/content')
  .addArgument(names())
  .action(async (named: string[]) => {
    for (const [name, { render }] of chosen(named)) {
      await render();
      console.log(`Rendered ${name}`);
    }
  });

program
  .command('sheets')
  .description('draw contact sheets')
  .addArgument(names())
  .action(async (named: string[]) => {
    for (const [name, { sketches }] of chosen(named)) {
      if (sketches) console.log(await writeContactSheet(name, sketches()));
    }
  });

program
  .command('record')
  .description("take a person's recordings, and ship them; with no file, list the lines to be read")
  .addArgument(new Argument('<language>').choices(languages))
  .argument('[files...]', 'each named after its line, as guides.start.wav is')
  .action(async (language: Language, files: string[]) => {
    if (files.length === 0) {
      const rows = spokenLines.map(({ name, seconds, text }) =>
        [name, seconds < Infinity ? `${seconds.toFixed(1)} s` : '', text(language)].join('\t'),
      );
      console.log(rows.join('\n'));
      return;
    }
    const kept = keepRecordings(language, files.map(asTyped));
    await voiceProduction.render();
    console.log(`Recordings taken: ${kept.length}`);
    for (const { line, seconds } of kept) {
      if (seconds > line.seconds)
        console.log(
          `${line.name} lasts ${seconds.toFixed(1)} s, but the next is due after ${line.seconds.toFixed(1)} s.`,
        );
      if (language === 'en' && line.part === 'lessons')
        console.log(`${line.name} ships once its lesson is rendered.`);
    }
  });

program
  .command('hear')
  .description("count the words of the guides' English recordings that a speech recogniser gets wrong")
  .addOption(
    new Option('--voice <name>', "try one of Flite's voices, in place of what ships").choices(voices),
  )
  .action(({ voice }: { voice?: Voice }) => {
    const { lines, words, errors } = hear(
      guideLines.map(({ id, text }) => ({
        text: text('en'),
        file: voice ? synthesise(text('en'), 1, voice) : join(mediaFolder, 'guides/voice/en', `${id}.m4a`),
      })),
    );
    for (const line of lines) if (line.errors) console.log(`${line.text}\n  heard: ${line.heard}`);
    console.log(`${errors} errors in ${words} words: ${((100 * errors) / words).toFixed(1)}%`);
  });

program
  .command('review')
  .description(
    'write the sheet for a clinician: every clinical line in four languages, with its picture and source',
  )
  .argument('[file]', 'where to write it', join(cacheFolder, 'clinician-sheet.html'))
  .action(async (file: string) => {
    await writeClinicianSheet(asTyped(file));
    console.log(asTyped(file));
  });

await program.parseAsync().catch((error: Error) => program.error(error.message));
