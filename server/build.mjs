import { readFileSync } from 'node:fs';
import { build } from 'esbuild';

const { dependencies } = JSON.parse(readFileSync(new URL('package.json', import.meta.url), 'utf8'));

await build({
  absWorkingDir: import.meta.dirname,
  entryPoints: ['src/index.ts', 'src/console.ts'],
  outdir: 'dist',
  bundle: true,
  platform: 'node',
  target: 'node20.19',
  format: 'esm',
  sourcemap: true,
  // Node keeps a source map in memory, and a stack trace needs only its positions.
  sourcesContent: false,
  // Core is TypeScript source, so it is compiled in.
  external: Object.keys(dependencies).filter(name => name !== '@askyonder/core'),
  logLevel: 'warning',
});
