import { dataSources } from '@cpr/content/data-sources';
import { DATA_SOURCE_IDS } from '@cpr/core/places/data-sources';
import Fastify, { type FastifyReply } from 'fastify';
import { madeUpSets } from './made-up-sets';

type Answer = (reply: FastifyReply) => unknown;

/** A stand-in for data.gov.sg and GeoNames, on loopback. It answers as they are documented to. */
export async function startPublisher() {
  const app = Fastify({ forceCloseConnections: true });
  const files = { ...madeUpSets };
  /** Each is used once, ahead of the usual answer. */
  const next: { polls: Answer[]; downloads: Answer[] } = { polls: [], downloads: [] };
  const requests: { url: string; key: unknown; userAgent?: string; at: number }[] = [];

  app.addHook('onRequest', ({ url, headers }, _reply, done) => {
    requests.push({
      url,
      key: headers['x-api-key'],
      userAgent: headers['user-agent'],
      at: performance.now(),
    });
    done();
  });
  for (const id of DATA_SOURCE_IDS) {
    const link: Answer = (reply) =>
      reply.code(201).send({ code: 0, data: { url: `${app.listeningOrigin}/files/${id}` }, errorMsg: '' });
    const file: Answer = (reply) => reply.send(Buffer.from(files[id]));
    const { datasetId } = dataSources[id];
    if (datasetId) {
      app.get(
        `/v1/public/api/datasets/${datasetId}/poll-download`,
        (_, reply) => void (next.polls.shift() ?? link)(reply),
      );
    }
    app.get(`/files/${id}`, (_, reply) => void (next.downloads.shift() ?? file)(reply));
  }
  const address = await app.listen({ port: 0, host: '127.0.0.1' });
  const env = { DATA_GOV_URL: address, POSTAL_CODES_URL: `${address}/files/postal-codes` };
  return { env, files, next, requests, stop: () => app.close() };
}
