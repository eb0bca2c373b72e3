import { recommendAed } from '@cpr/core/aeds/recommend';
import { readTried, SHARE_PATH } from '@cpr/core/aeds/share';
import { bestLanguage } from '@cpr/core/language';
import { z } from 'zod';
import { followEmergencyNumber } from '../../content/config/queries';
import { prepareReply, sendPrepared } from '../../platform/http/prepared-reply';
import type { ServiceModule } from '../../platform/module';
import { currentAedSnapshot } from '../registry/snapshot';
import { followStreetMap } from '../streets/street-map';
import { PAGE_HEADERS, renderPage } from './page';

/** A link that was cut short or mistyped still shows its AED. */
const text = z.string().optional().catch(undefined);
const querySchema = z.object({ tried: text, via: text });

/** The page for someone who is sent to fetch an AED, and has no app. */
export const helperPage: ServiceModule = {
  pages(app, context) {
    const currentNumber = followEmergencyNumber(context);
    const currentMap = followStreetMap(context);
    app.get<{ Params: { id: string } }>(`${SHARE_PATH}/:id`, async (request, reply) => {
      const { params, query, headers } = request;
      const { tried: triedIds, via } = querySchema.parse(query);
      const now = context.now();
      const [snapshot, map] = await Promise.all([currentAedSnapshot(context), currentMap()]);
      // Nobody is sent to a made-up AED.
      const registry = snapshot?.registry.sample ? undefined : snapshot?.registry;
      const aed = registry?.find(params.id);
      const tried = readTried(triedIds).flatMap((id) => (id === aed?.id ? [] : (registry?.find(id) ?? [])));
      // The service is not told where the patient is, so the next walk starts from this AED.
      const next =
        aed &&
        registry &&
        recommendAed(registry, aed, {
          now,
          streets: map?.streets,
          tried: [...tried, aed].map(({ id }) => id),
        });

      const page = renderPage({
        ...{ aed, tried, next, map, via, now },
        holidays: registry?.holidays,
        // Browsers list their languages in order of preference.
        language: bestLanguage(headers['accept-language']?.split(/[,; ]+/) ?? []),
        emergencyNumber: await currentNumber(),
      });
      reply.headers(PAGE_HEADERS).code(aed ? 200 : 404);
      // Compressed, since the map is most of it and the helper may have one bar of signal.
      return sendPrepared(request, reply, prepareReply(page, PAGE_HEADERS['content-type']), 'no-store');
    });
  },
};
