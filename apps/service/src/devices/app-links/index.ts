import { APP_LINK_PATHS } from '@cpr/core/app-links';
import type { ServiceModule } from '../../platform/module';

/** The two files by which iOS and Android learn that this host's links may open the phone app. */
export const appLinks: ServiceModule = {
  pages(app, { settings: { APPLICATION_ID, APPLE_TEAM_ID, ANDROID_CERT_SHA256 } }) {
    if (!APPLICATION_ID) return;
    const serve = (name: string, content: unknown) =>
      app.get(`/.well-known/${name}`, (_request, reply) =>
        reply.header('cache-control', 'public, max-age=3600').send(content),
      );

    if (APPLE_TEAM_ID) {
      const components = APP_LINK_PATHS.flatMap((path) => [{ '/': path }, { '/': `${path}/*` }]);
      serve('apple-app-site-association', {
        applinks: { details: [{ appIDs: [`${APPLE_TEAM_ID}.${APPLICATION_ID}`], components }] },
      });
    }
    if (ANDROID_CERT_SHA256) {
      serve('assetlinks.json', [
        {
          relation: ['delegate_permission/common.handle_all_urls'],
          target: {
            namespace: 'android_app',
            package_name: APPLICATION_ID,
            sha256_cert_fingerprints: ANDROID_CERT_SHA256,
          },
        },
      ]);
    }
  },
};
