// Bundles the `beiratsakte` command and its workers with all their JavaScript.
import { build } from 'esbuild';
import { cpSync, readFileSync, readdirSync, rmSync } from 'node:fs';
import { basename } from 'node:path';

// Native addons cannot be bundled. The root names them, so that it can be installed as the command.
const { optionalDependencies: nativeAddons } = JSON.parse(readFileSync('package.json', 'utf8'));

const DIST = 'server/dist';
const outdir = process.argv[2] ?? DIST;

const workers = readdirSync('server/src', { recursive: true })
  .filter((file) => file.endsWith('.worker.ts'))
  .map((file) => ({ in: `server/src/${file}`, out: basename(file, '.ts') }));

await build({
  entryPoints: [{ in: 'server/src/cli/main.ts', out: 'beiratsakte' }, ...workers],
  outdir,
  outExtension: { '.js': '.mjs' },
  bundle: true,
  platform: 'node',
  target: 'node20',
  format: 'esm',
  external: [...Object.keys(nativeAddons), 'onnxruntime-node', 'pg-native'],
  define: { __dirname: 'import.meta.dirname', __filename: 'import.meta.filename' },
  banner: {
    js: "const require = process.getBuiltinModule('module').createRequire(import.meta.url);",
  },
});

// ONNX Runtime travels in the package. Installed by npm, it would fetch libraries for a GPU from
// outside the registry, and be left out where that fails.
if (outdir === DIST) {
  const unneeded = new RegExp(`napi-v\\d+.(?!linux|${process.platform})|_providers_|\\.map$`);
  rmSync(`${DIST}/node_modules`, { recursive: true, force: true });
  for (const name of ['onnxruntime-node', 'onnxruntime-common']) {
    cpSync(`node_modules/${name}`, `${DIST}/node_modules/${name}`, {
      recursive: true,
      filter: (path) => !unneeded.test(path),
    });
  }
}
