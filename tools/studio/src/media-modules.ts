import { existsSync, readdirSync } from 'node:fs';
import { join, parse, posix, relative, sep } from 'node:path';
import { languages } from '@cpr/core/language';
import { camelCase } from 'es-toolkit';
import { contentFolder, mediaFolder } from './render/folders';
import { writeSource } from './render/write-source';

// Metro bundles only the files that are imported by name, so the studio writes a module that names each of them.

/** Collects the imports of one generated module of packages/content/src. */
function mediaModule(path: string) {
  const file = join(contentFolder, 'src', path);
  const toMedia = relative(parse(file).dir, mediaFolder).replaceAll(sep, '/');
  const imports: string[] = [];

  /** An object literal of a folder's files of one type, by name. */
  function table(folder: string, extension: string, prefix = ''): string {
    const entries = readdirSync(join(mediaFolder, folder))
      .toSorted()
      .filter((name) => name.endsWith(extension))
      .map((name) => {
        const variable = camelCase(`${folder.split('/').at(-1)} ${name}`);
        imports.push(`import ${variable} from '${posix.join(toMedia, folder, name)}';`);
        return `'${prefix}${parse(name).name}': ${variable}`;
      });
    return `{${entries.join()}}`;
  }

  function byLanguage(folder: string, prefix = ''): string {
    const recorded = languages.filter((language) => existsSync(join(mediaFolder, folder, language)));
    return `{${recorded.map((language) => `${language}: ${table(`${folder}/${language}`, '.m4a', prefix)}`).join()}}`;
  }

  const write = (source: string) =>
    writeSource(file, `// Written by the studio. Do not edit.\n${imports.join('\n')}\n${source}`);

  return { table, byLanguage, write };
}

export async function writeMediaModules() {
  const guides = mediaModule('guides/media.ts');
  await guides.write(`import type { Language } from '@cpr/core/language';
    import type { PatternId } from './patterns';
    import type { PictureId } from './pictures';

    export const stills: Record<PictureId, BundledFile> = ${guides.table('guides/pictures', '.webp')};

    export const loops: Partial<Record<PictureId, BundledFile>> = ${guides.table('guides/pictures', '.mp4')};

    export const tabs = ${guides.table('guides/tabs', '.webp')};

    export const clicks: Record<PatternId, BundledFile> = ${guides.table('guides/clicks', '.m4a')};

    /** By a key of guides.json, or \`count-7\`. */
    type Recordings = Record<string, BundledFile>;

    export const recordings: { en: Recordings } & Partial<Record<Language, Recordings>> = ${guides.byLanguage('guides/voice')};
  `);

  const lessons = mediaModule('lesson-media.ts');
  await lessons.write(`import type { Language } from '@cpr/core/language';

    /** What people have recorded of the lessons, by a cue's caption. The English is in the films. */
    export const lessonRecordings: Partial<Record<Language, Record<string, BundledFile>>> = ${lessons.byLanguage('lessons/voice', 'lessons.')};
  `);
}
