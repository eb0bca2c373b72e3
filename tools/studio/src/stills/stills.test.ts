import { readdirSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { shippedArticles } from '@cpr/content/articles';
import { serviceMessages } from '@cpr/content/service-messages';
import { createTranslator } from '@cpr/content/translator';
import { expect, it } from 'vitest';
import { mediaFolder } from '../render/folders';
import { stills } from './production';

const folder = join(mediaFolder, 'stills');
const files = readdirSync(folder);

it('has a rendered file for each drawing, and no other', () => {
  expect(files.toSorted()).toEqual(
    Object.keys(stills)
      .map((name) => `${name}.webp`)
      .toSorted(),
  );
});

it('has a picture for each shipped story', () => {
  expect(files).toEqual(
    expect.arrayContaining(
      shippedArticles(createTranslator(serviceMessages).t).map(({ id }) => `news-${id}.webp`),
    ),
  );
});

it('keeps the pictures that ship inside the app small', () => {
  const bundled = files.filter((file) => /^(scene|step|game|rhythm|practice|story)-/.test(file));
  expect(bundled.filter((file) => statSync(join(folder, file)).size > 38_000)).toEqual([]);
});
