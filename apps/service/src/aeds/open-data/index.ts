import { dataSources } from '@cpr/content/data-sources';
import {
  DATA_SOURCE_IDS,
  dataSourceStatusSchema,
  FIRST_DATA_SOURCE_IDS,
  type DataSourceId,
} from '@cpr/core/places/data-sources';
import { iso } from '@cpr/core/time';
import { Argument } from 'commander';
import { z } from 'zod';
import { prepareJson, sendPrepared } from '../../platform/http/prepared-reply';
import { readSettings } from '../../platform/settings';
import type { ServiceModule } from '../../platform/module';
import { fetchSets } from './fetch-command';
import { readAccessDate } from './folder';

async function describeSource(folder: string, id: DataSourceId) {
  const accessedAt = await readAccessDate(folder, id);
  return dataSourceStatusSchema.parse({
    id,
    ...dataSources[id],
    accessedAt: accessedAt === undefined ? undefined : iso(accessedAt),
  });
}

export const openData: ServiceModule = {
  api(app, { settings }) {
    app.get(
      '/data-sources',
      {
        schema: {
          summary: 'The public data in use, with its licences and access dates',
          querystring: z.object({
            sets: z.literal('all').optional().describe('Without it, only the first five'),
          }),
          response: { 200: dataSourceStatusSchema.array() },
        },
      },
      async (request, reply) => {
        const ids = request.query.sets ? DATA_SOURCE_IDS : FIRST_DATA_SOURCE_IDS;
        const sources = await Promise.all(ids.map((id) => describeSource(settings.OPEN_DATA_DIR, id)));
        return sendPrepared(request, reply, prepareJson(sources));
      },
    );
  },
  commands(program) {
    program
      .command('data')
      .description("look after Singapore's open data")
      .command('fetch')
      .description('download the open data into OPEN_DATA_DIR; takes a few minutes')
      .addArgument(new Argument('[sets...]', 'only these sets').choices(DATA_SOURCE_IDS))
      .action((sets: DataSourceId[]) => fetchSets(readSettings(process.env), sets));
  },
};
