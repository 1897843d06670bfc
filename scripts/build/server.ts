/** The command line, the server and the simulator. Each command loads only the chunks that it uses. */
import { mkdirSync, readFileSync, readdirSync, rmSync } from 'node:fs';
import { basename, join } from 'node:path';
import { build } from 'esbuild';
import { filesAt } from './files.ts';

export async function buildServer(): Promise<void> {
  const { dependencies } = JSON.parse(readFileSync('package.json', 'utf8')) as { dependencies: object };
  const processes = filesAt('server/src').filter((path) => path.endsWith('.process.ts'));

  mkdirSync('dist', { recursive: true });
  for (const name of readdirSync('dist')) if (name.endsWith('.js')) rmSync(join('dist', name));
  const { metafile } = await build({
    entryPoints: [
      { in: 'server/src/cli/main.ts', out: 'cli' },
      ...processes.map((path) => ({ in: path, out: basename(path, '.ts') })),
    ],
    outdir: 'dist',
    bundle: true,
    splitting: true,
    format: 'esm',
    platform: 'node',
    target: 'node20',
    external: Object.keys(dependencies),
    metafile: true,
    logLevel: 'warning',
  });
  const stray = Object.keys(metafile.inputs).find((path) => path.includes('node_modules/'));
  if (stray) throw new Error(`The server imports ${stray}, which is not among the root's dependencies.`);
}
