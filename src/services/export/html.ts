/** Markup that the app has written. Any other value in a template is text. */
export class Html {
  constructor(readonly source: string) {}
}

type Value = Html | string | false | null | undefined | readonly Value[];

function sourceOf(value: Value): string {
  if (typeof value === 'string') {
    // A ">" opens nothing, and quoted mail is full of them.
    return value.replace(/[&<"']/g, (sign) => `&#${sign.charCodeAt(0)};`);
  }
  return value instanceof Html ? value.source : (value || []).map(sourceOf).join('');
}

export const markup = (parts: TemplateStringsArray, ...values: Value[]): Html =>
  new Html(parts.map((part, at) => part + sourceOf(values[at])).join(''));

/** The policy forbids scripts and every request, whatever the page may hold. */
export const pageHead = (language: string, title: string): Html => markup`<!doctype html>
<html lang="${language}"><meta charset="utf-8">
<meta http-equiv="Content-Security-Policy" content="default-src 'none'; style-src 'unsafe-inline'">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>${title}</title>
<style>
body { font: 17px/1.5 "Fira Sans", system-ui, sans-serif; color: #26292e; background: #faf9f7;
  max-width: 50em; margin: 0 auto; padding: 1.5em 1em; overflow-wrap: anywhere }
h1, h4, p { margin: .2em 0 }
h2 { margin-top: 2em; border-bottom: 2px solid #2f67ab }
h3 { margin: 1.6em 0 .2em; font-size: 1.25em }
a { color: #2f67ab }
nav a { display: inline-block; padding: .6em 1.2em .6em 0 }
ul { list-style: none; margin: .4em 0; padding: 0 }
li { margin: .25em 0 }
small { font-size: .85em; color: #565d68 }
section { content-visibility: auto; contain-intrinsic-size: auto 60em }
article { margin: .6em 0; padding: .5em .9em; background: #fff; border: 1px solid #e3e1dc; border-left: 3px solid #9aa1ad }
.mail_in { border-left-color: #2f67ab }
.mail_out { border-left-color: #7a5cc0 }
.note, .gaps { border-left-color: #e0b000 }
.status { background: none; border-color: transparent; padding-block: 0 }
.text { white-space: pre-wrap; margin: .5em 0 }
@media print { body { background: none; font-size: 10pt } nav { display: none } }
</style>
`;
