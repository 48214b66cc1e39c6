import { chromium, type Page } from '@playwright/test';
import { mkdirSync, renameSync, writeFileSync } from 'node:fs';
import { pathToFileURL } from 'node:url';
import { recognitionPage } from '../../scripts/recognitionPage';
import { HIDDEN_PAGE_FILE, type OpenHiddenPage } from '../../src/platform/hiddenPage';
import { ignore } from '../../src/services/problem';
import { launchOptions } from '../chromium';

let address: string | undefined;

function build(): string {
  const path = `.cache/${HIDDEN_PAGE_FILE}`;
  mkdirSync('.cache', { recursive: true });
  writeFileSync(`${path}.${process.pid}`, recognitionPage());
  renameSync(`${path}.${process.pid}`, path);
  return pathToFileURL(path).href;
}

/** Chromium in place of the WebView: the same file, with messages passed as on Android. */
export const nodeHiddenPage: OpenHiddenPage = ({ onMessage, onGone }) => {
  const browser = chromium.launch(launchOptions);
  const loaded = browser.then(async (launched): Promise<Page> => {
    const page = await launched.newPage();
    page.on('crash', onGone).on('close', onGone);
    await page.exposeFunction('toApp', onMessage);
    await page.addInitScript('window.ReactNativeWebView = { postMessage: (text) => toApp(text) }');
    await page.goto((address ??= build()), { timeout: 0 });
    return page;
  });
  loaded.catch(onGone);
  const deliver = (data: string): boolean =>
    document.dispatchEvent(new MessageEvent('message', { data }));
  return {
    post: (message) => void loaded.then((page) => page.evaluate(deliver, message)).catch(onGone),
    close: () => void browser.then((launched) => launched.close()).catch(ignore),
  };
};
