import { Argument, program } from 'commander';
import type { Production } from './production';
import { productions } from './productions';
import { writeContactSheet } from './render/contact-sheet';

function command(
  verb: string,
  description: string,
  run: (name: string, production: Production) => Promise<void>,
) {
  program
    .command(verb)
    .description(description)
    .addArgument(
      new Argument('[names...]', 'all of them, if none is named').choices(Object.keys(productions)),
    )
    .action(async (names: string[]) => {
      for (const [name, production] of Object.entries(productions)) {
        if (names.length === 0 || names.includes(name)) await run(name, production);
      }
    });
}

command('render', 'render into packages/content', async (name, { render }) => {
  await render();
  console.log(`Rendered ${name}`);
});

command('sheets', 'draw contact sheets', async (name, { sketches }) => {
  if (sketches) console.log(await writeContactSheet(name, sketches()));
});

await program.parseAsync();
