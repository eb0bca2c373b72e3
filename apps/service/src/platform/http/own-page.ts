import { languageTag } from '@cpr/core/language';
import { escape } from 'es-toolkit';
import Mustache from 'mustache';
import { ownPagePolicy } from './security-headers';

const FRAME = `<!doctype html>
<html lang="{{language}}">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light dark">
<link rel="icon" href="data:,">
<title>{{title}}</title>
<style>{{{style}}}</style>
</head>
<body>{{> body}}</body>
</html>
`;

/** A page or a mail that the service writes itself, with no script. `body` is a Mustache template, which escapes every value. */
export function ownPage<View extends { language: string; title: string }>(style: string, body: string) {
  return {
    headers: {
      'content-type': 'text/html; charset=utf-8',
      'content-security-policy': ownPagePolicy(style),
      'x-robots-tag': 'noindex',
    },
    // Mustache's own escaping also rewrites slashes, which hides a link from some mail programs.
    render: (view: View) =>
      Mustache.render(FRAME, { ...view, language: languageTag(view.language), style }, { body }, { escape }),
  };
}
