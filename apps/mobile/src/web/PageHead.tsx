import { palettes } from '@cpr/content/palette';
import { english } from '@/ui/i18n';
import { doubleTapGuard } from './double-tap-guard';
import { earlyBeatScript, earlyBeatStyles } from './early-beat';
import { askPositionEarly } from './early-position';
import { pageStyles } from './page-styles';
import { popoverFallback } from './popover-fallback';

/** The content policy forbids eval, which zod would try as soon as the first schema is made. */
const ZOD_WITHOUT_EVAL = 'globalThis.__zod_globalConfig={jitless:true}';

export function PageHead() {
  return (
    <>
      <meta charSet="utf-8" />
      <meta
        name="viewport"
        content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
      />
      <meta name="description" content={english.t('common.tagline')} />
      <meta name="theme-color" media="(prefers-color-scheme: light)" content={palettes.light.ground} />
      <meta name="theme-color" media="(prefers-color-scheme: dark)" content={palettes.dark.ground} />
      <link rel="manifest" href="/manifest.webmanifest" />
      <link rel="icon" href="/icons/favicon.svg" type="image/svg+xml" />
      <link rel="apple-touch-icon" href="/icons/apple-touch-icon.png" />
      <script dangerouslySetInnerHTML={{ __html: ZOD_WITHOUT_EVAL }} />
      <script dangerouslySetInnerHTML={{ __html: doubleTapGuard }} />
      <script dangerouslySetInnerHTML={{ __html: popoverFallback }} />
      <script dangerouslySetInnerHTML={{ __html: earlyBeatScript }} />
      <script dangerouslySetInnerHTML={{ __html: askPositionEarly }} />
      <style dangerouslySetInnerHTML={{ __html: pageStyles + earlyBeatStyles }} />
    </>
  );
}
