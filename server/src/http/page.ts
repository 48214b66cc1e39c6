import type { Language } from '@beiratsakte/protocol';

export const HTML = 'text/html; charset=utf-8';

/** The frame of the pages behind mailed links. `content` is markup, and holds no user's text. */
export const page = (language: Language, content: string): string => `<!doctype html>
<html lang="${language}">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>Beiratsakte</title>
<style>
  body { margin: 0; background: #faf9f7; color: #2a2d35; font: 17px/1.5 Verdana, sans-serif }
  main { max-width: 24rem; margin: 15vh auto; padding: 0 24px; text-align: center }
  h1 { color: #356db0; font-weight: 400 }
  a, button { display: block; box-sizing: border-box; width: 100%; padding: 14px; border: 0;
      border-radius: 3px; background: #356db0; color: #fff; font: inherit; font-weight: 700;
      text-decoration: none; cursor: pointer }
</style>
<main>
  <h1>Beiratsakte</h1>
  ${content}
</main>
</html>`;
