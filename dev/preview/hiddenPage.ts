import { HIDDEN_PAGE_FILE, type OpenHiddenPage } from '../../src/platform/hiddenPage';

let html: Promise<string> | undefined;

/** A sandboxed frame in place of the WebView. */
export const openHiddenPage: OpenHiddenPage = ({ onMessage, onGone }) => {
  const frame = Object.assign(document.createElement('iframe'), { hidden: true });
  frame.sandbox.add('allow-scripts');
  const life = new AbortController();
  const hear = ({ source, data }: MessageEvent<string>): unknown =>
    source === frame.contentWindow && onMessage(data);
  window.addEventListener('message', hear, { signal: life.signal });
  html ??= fetch(`/${HIDDEN_PAGE_FILE}`).then((reply) => reply.text());
  html.then(
    (srcdoc) => life.signal.aborted || document.body.append(Object.assign(frame, { srcdoc })),
    () => {
      html = undefined;
      onGone();
    },
  );
  return {
    post: (message) => frame.contentWindow?.postMessage(message, '*'),
    close() {
      life.abort();
      frame.remove();
    },
  };
};
