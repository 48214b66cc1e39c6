import react from '@vitejs/plugin-react';
import type { AddressInfo } from 'node:net';
import { resolve } from 'node:path';
import type { InlineConfig, Plugin } from 'vite';
import { recognitionPage } from '../../scripts/recognitionPage';
import { HIDDEN_PAGE_FILE } from '../../src/platform/hiddenPage';

// tsx transpiles a static import, which breaks the helpers that Vite copies into the bundle as text.
const loadVite = (): Promise<typeof import('vite')> => import('vite');

/** React Native names images with `require`, which Vite knows only as an import. */
const requiredImages: Plugin = {
  name: 'required-images',
  enforce: 'pre',
  transform(code, id) {
    const imports: string[] = [];
    const rewritten = code.replace(/require\(('[^']+\.png')\)/g, (_, path: string) => {
      imports.push(`import requiredImage${imports.length} from ${path};`);
      return `requiredImage${imports.length - 1}`;
    });
    return imports.length > 0 && !id.includes('node_modules')
      ? { code: imports.join('') + rewritten, map: null }
      : null;
  },
};

/** A phone has all its code from the start. This fetches PDF.js while online, without running it. */
const preloadedChunks: Plugin = {
  name: 'preloaded-chunks',
  transformIndexHtml: (_html, { bundle = {} }) =>
    Object.values(bundle)
      .filter((file) => file.type === 'chunk' && !file.isEntry)
      .map(({ fileName }) => ({
        tag: 'link',
        attrs: { rel: 'modulepreload', href: `/${fileName}` },
        injectTo: 'body',
      })),
};

const hiddenPage: Plugin = {
  name: 'hidden-page',
  generateBundle() {
    this.emitFile({ type: 'asset', fileName: HIDDEN_PAGE_FILE, source: recognitionPage() });
  },
};

export const PREVIEW_DIR = resolve(process.env.PREVIEW_DIR ?? '.cache/preview');

const config: InlineConfig = {
  configFile: false,
  root: resolve('dev/preview'),
  logLevel: 'error',
  plugins: [requiredImages, preloadedChunks, hiddenPage, react()],
  define: { __DEV__: 'false', global: 'globalThis' },
  resolve: {
    alias: [{ find: /^react-native$/, replacement: 'react-native-web' }],
    extensions: ['.web.tsx', '.web.ts', '.web.js', '.tsx', '.ts', '.mjs', '.js', '.json'],
  },
  build: {
    outDir: PREVIEW_DIR,
    emptyOutDir: true,
    minify: false,
    reportCompressedSize: false,
    rolldownOptions: { moduleTypes: { '.js': 'jsx' } },
  },
};

export async function buildPreview(): Promise<void> {
  const { build } = await loadVite();
  await build(config);
}

export interface Preview {
  url: string;
  /** The backend as the preview reaches it. */
  apiUrl: string;
  close(): Promise<void>;
}

/** Serves the built preview on loopback, with the backend under `/api`. */
export async function servePreview(backendUrl: string, port = 0): Promise<Preview> {
  const api = {
    target: backendUrl,
    ws: true,
    rewrite: (path: string) => path.slice('/api'.length),
  };
  const { preview } = await loadVite();
  const server = await preview({
    ...config,
    logLevel: 'silent',
    preview: { host: '127.0.0.1', port, proxy: { '/api': api } },
  });
  const url = `http://127.0.0.1:${(server.httpServer.address() as AddressInfo).port}`;
  return { url, apiUrl: `${url}/api`, close: () => server.close() };
}
