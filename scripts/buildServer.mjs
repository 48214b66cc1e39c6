// Bundles the `beiratsakte` command and its workers with all their JavaScript.
import { build } from 'esbuild';
import { readFileSync, readdirSync } from 'node:fs';
import { basename } from 'node:path';

// Native addons cannot be bundled. The root names them, so that it can be installed as the command.
const { optionalDependencies: nativeAddons } = JSON.parse(readFileSync('package.json', 'utf8'));

const workers = readdirSync('server/src', { recursive: true })
  .filter((file) => file.endsWith('.worker.ts'))
  .map((file) => ({ in: `server/src/${file}`, out: basename(file, '.ts') }));

await build({
  entryPoints: [{ in: 'server/src/cli/main.ts', out: 'beiratsakte' }, ...workers],
  outdir: process.argv[2] ?? 'server/dist',
  outExtension: { '.js': '.mjs' },
  bundle: true,
  platform: 'node',
  target: 'node20',
  format: 'esm',
  external: [...Object.keys(nativeAddons), 'pg-native'],
  define: { __dirname: 'import.meta.dirname', __filename: 'import.meta.filename' },
  banner: {
    js: "const require = process.getBuiltinModule('module').createRequire(import.meta.url);",
  },
});
