import { recommendAed } from '@cpr/core/aeds/recommend';
import { readTried, SHARE_PATH } from '@cpr/core/aeds/share';
import { bestLanguage } from '@cpr/core/language';
import { z } from 'zod';
import { followEmergencyNumber } from '../../content/config/queries';
import type { ServiceModule } from '../../platform/module';
import { currentAedSnapshot } from '../registry/snapshot';
import { followStreetMap } from '../streets/street-map';
import { SHARE_PAGE_HEADERS, sharePage } from './page';

/** A link that was cut short or mistyped still shows its AED. */
const text = z.string().optional().catch(undefined);
const querySchema = z.object({ tried: text, via: text });

/** The page for someone who is sent to fetch an AED, and has no app. */
export const helperPage: ServiceModule = {
  pages(app, context) {
    const currentNumber = followEmergencyNumber(context);
    const currentMap = followStreetMap(context);
    app.get<{ Params: { id: string } }>(`${SHARE_PATH}/:id`, async ({ params, query, headers }, reply) => {
      const { tried: triedIds } = querySchema.parse(query);
      const now = context.now();
      const snapshot = await currentAedSnapshot(context);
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
          streets: (await currentMap())?.streets,
          tried: [...tried, aed].map(({ id }) => id),
        });

      const page = sharePage({
        ...{ aed, tried, next, now },
        holidays: registry?.holidays,
        // Browsers list their languages in order of preference.
        language: bestLanguage(headers['accept-language']?.split(/[,; ]+/) ?? []),
        emergencyNumber: await currentNumber(),
      });
      return reply
        .headers(SHARE_PAGE_HEADERS)
        .code(aed ? 200 : 404)
        .send(page);
    });
  },
};
