import { palettes, type Palette } from '@cpr/content/palette';
import { ownPage } from '../../platform/http/own-page';

/** A mail or a page about a booking, as plain text in the learner's language. */
export interface Letter {
  language: string;
  title: string;
  warning?: string;
  heading: string;
  paragraphs: string[];
  code?: { label: string; value: string; hint: string };
  facts: { label: string; value: string; more: string[] }[];
  closing?: string;
  links?: { label: string; url: string }[];
  /** A button that posts to the page's own address. */
  submit?: string;
  footer: string[];
}

// Mail programs know no CSS variables, so the colours are written out for each scheme.
const colours = (palette: Palette) => `
body, .ground { background: ${palette.ground}; color: ${palette.text} }
.brand { background: ${palette.cpr}; color: ${palette.onSignal} }
.card { background: ${palette.surface}; color: ${palette.text}; border-color: ${palette.border} }
.warning { background: ${palette.cautionSoft}; color: ${palette.caution} }
.code { background: ${palette.accentSoft} }
.fact { border-color: ${palette.border} }
.quiet { color: ${palette.muted} }
a.link { color: ${palette.accent}; border-color: ${palette.accent} }
button { background: ${palette.accent}; color: ${palette.onAccent} }`;

const STYLE = `
body { margin: 0 }
td, button { font: 17px/1.45 -apple-system, 'Segoe UI', Roboto, Helvetica, Arial, sans-serif; overflow-wrap: anywhere }
table { width: 100%; border-spacing: 0 }
.ground { padding: 16px 12px }
.column { max-width: 560px; margin: 0 auto; text-align: left }
.brand { padding: 14px 22px; border-radius: 14px 14px 0 0; font-weight: 700 }
.card { padding: 24px 22px; border-style: solid; border-width: 0 1px 1px; border-radius: 0 0 14px 14px }
h1 { margin: 0 0 14px; font-size: 27px; line-height: 1.2 }
p { margin: 0 0 14px }
.warning { margin-bottom: 20px; padding: 12px 14px; border-radius: 10px; font-weight: 600 }
.code { margin: 20px 0; padding: 16px; border-radius: 14px; text-align: center }
.code b { font-size: 36px; line-height: 1.3; letter-spacing: 5px }
.fact { margin: 0; padding: 12px 0; border-style: solid; border-width: 1px 0 0 }
.closing { padding: 18px 0 0 }
.small { font-size: 15px }
.link, button { display: block; box-sizing: border-box; width: 100%; margin-top: 14px; padding: 13px 16px;
  border: 2px solid transparent; border-radius: 14px; font-weight: 700; text-align: center; text-decoration: none; cursor: pointer }
.link:active, button:active { opacity: 0.7 }
.footer { padding: 18px 22px 0 }
${colours(palettes.light)}
@media (prefers-color-scheme: dark) { ${colours(palettes.dark)} }
`;

/** Tables, because Outlook lays out nothing else. */
const BODY = `<div role="main">
<table role="presentation"><tr><td class="ground" align="center"><table role="presentation" class="column">
<tr><td class="brand">CPR Companion</td></tr>
<tr><td class="card">
{{#warning}}<p class="warning">{{.}}</p>{{/warning}}
<h1>{{heading}}</h1>
{{#paragraphs}}<p>{{.}}</p>{{/paragraphs}}
{{#code}}
<p class="code"><span class="quiet small">{{label}}</span><br><b translate="no">{{value}}</b><br>
<span class="quiet small">{{hint}}</span></p>
{{/code}}
{{#facts}}
<p class="fact"><span class="quiet small">{{label}}</span><br>
<b>{{value}}</b>{{#more}}<br>{{.}}{{/more}}</p>
{{/facts}}
{{#closing}}<p class="fact closing">{{.}}</p>{{/closing}}
{{#links}}<a class="link" href="{{url}}">{{label}}</a>{{/links}}
{{#submit}}<form method="post"><button>{{.}}</button></form>{{/submit}}
</td></tr>
<tr><td class="footer">{{#footer}}<p class="quiet small">{{.}}</p>{{/footer}}</td></tr>
</table></td></tr></table>
</div>`;

export const letterPage = ownPage<Letter>(STYLE, BODY);

export function letterAsText({
  warning,
  heading,
  paragraphs,
  code,
  facts,
  closing,
  links = [],
  footer,
}: Letter) {
  const blocks = [
    warning,
    heading,
    ...paragraphs,
    code && `${code.label}: ${code.value}\n${code.hint}`,
    ...facts.map(({ label, value, more }) => [`${label}: ${value}`, ...more].join('\n')),
    closing,
    ...links.map(({ label, url }) => `${label}:\n${url}`),
    ['-- \nCPR Companion', ...footer].join('\n'),
  ];
  return `${blocks.filter(Boolean).join('\n\n')}\n`;
}
