import { palettes } from '@cpr/content/palette';
import { formatInstant } from '@cpr/content/dates';
import { sessionLanguageName } from '@cpr/content/session-languages';
import type { Language } from '@cpr/core/language';
import { compact } from 'es-toolkit';
import { renderSVG } from 'uqr';
import { ownPage } from '../../platform/http/own-page';
import { translateInto } from '../../platform/translate';
import type { SessionRow } from '../sessions/schema';

const { light } = palettes;

// Always light, like the paper that it is printed on.
const STYLE = `
:root { color-scheme: only light }
body { margin: 0; padding: 16px 12px; background: ${light.ground}; color: ${light.text};
  font: 17px/1.45 -apple-system, 'Segoe UI', Roboto, Helvetica, Arial, sans-serif; overflow-wrap: anywhere }
main { max-width: 600px; margin: 0 auto; text-align: center }
article { padding: 28px 22px; border: 1px solid ${light.border}; border-top: 10px solid ${light.accent};
  border-radius: 14px; background: ${light.surface} }
h1 { margin: 2px 0 24px; font-size: 25px; line-height: 1.2 }
p { margin: 0 0 4px }
.brand { color: ${light.accent}; font-weight: 700 }
.name { font-size: 32px; font-weight: 700; line-height: 1.2 }
.course { margin-top: 4px; font-size: 21px; font-weight: 700 }
.quiet { color: ${light.muted}; font-size: 15px }
.notice { margin: 22px 0; padding: 12px 14px; border: 1.5px solid ${light.caution}; border-radius: 10px;
  color: ${light.caution}; font-weight: 600 }
svg { width: 168px; height: 168px }
.hint { margin-top: 14px }
@media print { body { background: none } .hint { display: none } }
`;

const BODY = `<main><article>
<p class="brand">CPR Companion</p>
<h1>{{title}}</h1>
{{#record}}
<p class="name" translate="no">{{name}}</p>
<p>{{attended}}</p>
<p class="course">{{course}}</p>
{{#facts}}<p>{{.}}</p>{{/facts}}
{{#notices}}<p class="notice">{{.}}</p>{{/notices}}
<div aria-hidden="true">{{{qrCode}}}</div>
{{/record}}
<p class="quiet">{{note}}</p>
</article>
{{#hint}}<p class="quiet hint">{{.}}</p>{{/hint}}
</main>`;

interface View {
  language: string;
  title: string;
  record?: {
    name: string;
    attended: string;
    course: string;
    facts: string[];
    notices: string[];
    qrCode: string;
  };
  note: string;
  hint?: string;
}

export const recordPage = ownPage<View>(STYLE, BODY);

export function viewOfRecord(language: Language, name: string, session: SessionRow, url: string): View {
  const t = translateInto(language);
  return {
    language,
    title: t('mail.record.title'),
    record: {
      name,
      attended: t('mail.record.attended'),
      course: session.title,
      facts: [
        formatInstant(session.startsAt, 'fullDate', language),
        session.venueName,
        t('mail.facts.language', { language: sessionLanguageName(session.language, t) }),
      ],
      notices: compact([session.sample === 1 && t('mail.record.sample'), t('mail.record.notCertification')]),
      qrCode: renderSVG(url, { border: 2 }),
    },
    note: t('mail.record.check', { site: new URL(url).host }),
    hint: t('mail.record.print'),
  };
}

/** The same for a link that was altered, a class that is not over and a mark that was cleared, so it reveals nothing. */
export function viewOfNoRecord(language: Language): View {
  const t = translateInto(language);
  return { language, title: t('mail.record.unknown.title'), note: t('mail.record.unknown.note') };
}
