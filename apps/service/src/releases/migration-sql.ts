import { DummyDriver, Kysely, PostgresAdapter, PostgresIntrospector, PostgresQueryCompiler } from 'kysely';
import { inOrder, type Migrations } from '../platform/db/migrate';

async function sqlOf({ up }: Migrations[keyof Migrations]): Promise<string> {
  let text = '';
  await up(
    new Kysely({
      dialect: {
        createAdapter: () => new PostgresAdapter(),
        createDriver: () => new DummyDriver(),
        createIntrospector: (db) => new PostgresIntrospector(db),
        createQueryCompiler: () => new PostgresQueryCompiler(),
      },
      log({ query }) {
        text += `${query.sql.replace(/(\(|,) ?(?=("\w+" (?!between)[a-z]|constraint ))/g, '$1\n  ')};\n`;
      },
    }),
  );
  return text;
}

/** What the migrations ask of an empty database, with a line for each column. Both databases take it as it is. */
export async function schemaOf(migrations: Migrations): Promise<string> {
  const parts = inOrder(migrations).map(async ([name, migration]) => `-- ${name}\n${await sqlOf(migration)}`);
  return (await Promise.all(parts)).join('\n');
}
