import { EMERGENCY_NUMBER_SLOT } from '@cpr/core/emergency';
import { routeOfPage } from '@cpr/core/web-pages';
import { renderToStaticMarkup, renderToString } from 'react-dom/server';
import { StyleSheet } from 'react-native-web';
import { startVisitsAt } from '@/device/navigation/visits.web';
import { PageHead } from './PageHead';
import { loadScreen, routes } from './routes';
import { WebApp } from './WebApp';

/** Runs at build time only, and gives the page without its scripts. `aeds/[id].html` is drawn with no real id. */
export async function renderPage(page: string, sharedCode: string): Promise<string> {
  const route = routeOfPage(page);
  startVisitsAt(route, routes);
  await loadScreen(route);
  const html = renderToString(
    <html lang="en" data-served-number={EMERGENCY_NUMBER_SLOT} data-shared-code={sharedCode}>
      <body>
        <div id="root">
          <WebApp />
        </div>
      </body>
    </html>,
  );
  // Only now, because a screen makes its styles as it is drawn.
  const { id, textContent } = StyleSheet.getSheet();
  const head = renderToStaticMarkup(
    <>
      <PageHead />
      <style id={id} dangerouslySetInnerHTML={{ __html: textContent }} />
    </>,
  );
  return `<!DOCTYPE html>${html.replace('<head>', (tag) => tag + head)}`;
}
