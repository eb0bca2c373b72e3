import { gzipSync } from 'node:zlib';
import { dataSources } from '@cpr/content/data-sources';
import { DATA_SOURCE_IDS } from '@cpr/core/places/data-sources';
import Fastify, { type FastifyReply } from 'fastify';
import { encodeTiles, MADE_UP_TOWN } from '../../streets/testing/made-up-tiles';
import { madeUpSets } from './made-up-sets';

type Answer = (reply: FastifyReply) => unknown;

/** A stand-in for data.gov.sg, GeoNames and a tile server, on loopback. It answers as they are documented to. */
export async function startPublisher() {
  const app = Fastify({ forceCloseConnections: true });
  const files = { ...madeUpSets };
  const map = { tiles: encodeTiles(MADE_UP_TOWN) };
  /** Each is used once, ahead of the usual answer. */
  const next: { polls: Answer[]; downloads: Answer[]; tiles: Answer[] } = {
    polls: [],
    downloads: [],
    tiles: [],
  };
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
    const { dataset } = dataSources[id];
    if (dataset) {
      const path = `/v1/public/api/datasets/${dataset.id}`;
      let isPrepared = !dataset.isTable;
      const pending: Answer = (reply) => reply.code(201).send({ code: 0, data: {}, errorMsg: '' });
      app.get(`${path}/initiate-download`, (_, reply) => {
        isPrepared = true;
        pending(reply);
      });
      app.get(
        `${path}/poll-download`,
        (_, reply) => void (next.polls.shift() ?? (isPrepared ? link : pending))(reply),
      );
    }
    app.get(`/files/${id}`, (_, reply) => void (next.downloads.shift() ?? file)(reply));
  }
  app.get('/planet', () => ({ tilejson: '3.0.0', tiles: [`${app.listeningOrigin}/tiles/{z}/{x}/{y}.pbf`] }));
  app.get<{ Params: { '*': string } }>('/tiles/*', ({ params }, reply) => {
    const tile = map.tiles[params['*']];
    const usual: Answer = () =>
      tile ? reply.header('content-encoding', 'gzip').send(gzipSync(tile)) : reply.code(204).send();
    (next.tiles.shift() ?? usual)(reply);
  });
  const address = await app.listen({ port: 0, host: '127.0.0.1' });
  const env = {
    DATA_GOV_URL: address,
    POSTAL_CODES_URL: `${address}/files/postal-codes`,
    MAP_TILES_URL: `${address}/planet`,
  };
  return { env, files, map, next, requests, stop: () => app.close() };
}
