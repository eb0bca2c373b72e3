import { palettes, type Palette } from '@cpr/content/palette';
import type { Aed } from '@cpr/core/aeds/aed';
import { whereToLook } from '@cpr/core/aeds/describe';
import type { Holidays } from '@cpr/core/aeds/holidays';
import { availabilityOf } from '@cpr/core/aeds/hours';
import type { Recommendation, Recommended } from '@cpr/core/aeds/recommend';
import { helperPath, writeTried } from '@cpr/core/aeds/share';
import { appleDirections, googleDirections } from '@cpr/core/directions';
import { singaporeClock } from '@cpr/core/time';
import { ownPage } from '../../platform/http/own-page';
import { translateInto } from '../../platform/translate';
import { drawLastStretch, LAST_STRETCH_STYLE } from '../streets/last-stretch';
import type { OpenedMap } from '../streets/street-map';

const variables = (palette: Palette) =>
  Object.entries(palette)
    .map(([name, colour]) => `--${name}:${colour}`)
    .join(';');

const STYLE = `
:root { ${variables(palettes.light)} }
@media (prefers-color-scheme: dark) { :root { ${variables(palettes.dark)} } }
body { margin: 0; background: var(--ground); color: var(--text); font: 1.0625rem/1.4 system-ui, sans-serif; overflow-wrap: anywhere }
header { background: var(--aed); color: var(--onSignal) }
header div, main { display: grid; gap: 12px; max-width: 608px; margin: 0 auto; padding: 16px }
h1, h2, p { margin: 0 }
h1 { font-size: 2rem; line-height: 1.15 }
h2, .spot { font-size: 1.5rem; line-height: 1.25; font-weight: 700 }
section { display: grid; gap: 8px; padding: 16px; border: 1px solid var(--border); border-radius: 14px; background: var(--surface) }
.spot { padding-top: 10px; border-top: 1px solid var(--border) }
.note { padding: 8px 12px; border-radius: 8px; background: var(--cautionSoft); color: var(--caution); font-weight: 700 }
.open { justify-self: start; background: var(--goodSoft); color: var(--good) }
.quiet { color: var(--muted) }
small { font-size: 0.9375rem }
a { color: inherit }
.button { padding: 15px 16px; border: 1.5px solid var(--outline); border-radius: 14px; background: var(--surface);
  font-weight: 700; text-align: center; text-decoration: none }
.aside { padding: 12px 0; color: var(--accent); font-weight: 700 }
.button:active { opacity: 0.7 }
.main { padding: 22px 16px; border-color: var(--aed); background: var(--aed); color: var(--onSignal); font-size: 1.25rem }
${LAST_STRETCH_STYLE}`;

const BODY = `
<header><div><h1>{{title}}</h1><p>{{lead}}</p></div></header>
<main>
{{#place}}
<section>
<h2>{{name}}</h2>
{{#address}}<p>{{.}}</p>{{/address}}
<p class="spot">{{spot}}</p>
<p class="note {{availability}}">{{state}}</p>
{{#notes}}<p class="quiet">{{.}}</p>{{/notes}}
</section>
{{/place}}
{{#main}}<a class="button main" href="{{url}}">{{label}}</a>{{/main}}
{{{figure}}}
{{#links}}<a class="button" href="{{url}}">{{label}}</a>{{/links}}
<p>{{call}}</p>
{{#asides}}<a class="aside" href="{{url}}">{{label}}</a>{{/asides}}
{{#credit}}<small class="quiet"><a href="https://data.gov.sg/open-data-licence">{{.}}</a></small>{{/credit}}
</main>
`;

const page = ownPage(STYLE, BODY);
export const PAGE_HEADERS = page.headers;

interface PageFacts {
  /** Undefined if the AED has left the list since the link was made. */
  aed?: Aed;
  /** Those that were not there, the latest last. */
  tried: Aed[];
  /** What to fetch if this one is not there either. */
  next?: Recommendation;
  holidays?: Holidays;
  map?: OpenedMap;
  /** From the link: the side from which the helper comes. */
  via?: string;
  language: string;
  emergencyNumber: string;
  now: number;
}

export function renderPage(facts: PageFacts): string {
  const { aed, tried, next, holidays, map, via, language, emergencyNumber, now } = facts;
  const t = translateInto(language);
  const call = t('aids.page.call', { number: emergencyNumber });
  const render = <Content extends { title: string }>(content: Content) =>
    page.render({ language, call, ...content });
  const triedIds = tried.map(({ id }) => id);
  const listWithout = (ids: string[]) => (ids.length > 0 ? `/aeds?tried=${writeTried(ids)}` : '/aeds');
  if (!aed) {
    const main = { url: listWithout(triedIds), label: t('aeds.detail.findAnother') };
    return render({ title: t('aeds.detail.goneTitle'), lead: t('aids.page.goneHint'), main });
  }

  const { floor, spot, accessNote } = whereToLook(aed);
  const availability = availabilityOf(aed, now, holidays);
  const withThis = [...triedIds, aed.id];
  const pageOf = ({ aed: other, walk }: Recommended) =>
    helperPath(other, { tried: withThis, via: walk?.approach });
  const last = tried.at(-1);
  return render({
    title: t('aids.page.title'),
    lead: t('aids.page.hurry'),
    place: {
      name: aed.name,
      address: aed.address !== aed.name && aed.address,
      spot:
        [floor && t('aeds.detail.floor', { floor }), spot].filter(Boolean).join(' · ') ||
        t('aeds.detail.noPlacement'),
      availability,
      state: t(`aeds.availability.${availability}`),
      notes: [
        accessNote,
        availability === 'mayBeLocked' &&
          holidays?.has(singaporeClock(now).date) &&
          t('aeds.availability.holiday'),
        aed.approximate && t('aeds.detail.approximate'),
        availability !== 'open' && aed.hours && t('aids.page.hours', { hours: aed.hours }),
      ].filter(Boolean),
    },
    main: { url: googleDirections(aed, { walking: true }), label: t('aids.page.directions') },
    figure: map && drawLastStretch(map, aed, via, t),
    links: [
      { url: appleDirections(aed, { walking: true }), label: t('aids.page.appleMaps') },
      {
        url: next?.choice ? pageOf(next.choice) : listWithout(withThis),
        label: t('aids.page.others'),
      },
      next?.surelyOpen && {
        url: pageOf(next.surelyOpen),
        label: t('aeds.page.locked'),
      },
    ].filter(Boolean),
    asides: [
      last && {
        url: helperPath(last, { tried: triedIds.slice(0, -1) }),
        label: t('aeds.page.back', { name: last.name }),
      },
      last && { url: `/reports/new?aed=${last.id}`, label: t('aeds.page.report') },
      { url: listWithout(triedIds), label: t('aeds.page.all') },
    ].filter(Boolean),
    credit: t('aids.page.credit'),
  });
}
