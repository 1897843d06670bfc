/** Builds the parts of dist/ whose inputs have changed. */
import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { filesAt } from './files.ts';

interface Part {
  inputs: string[];
  output: string;
  build(): Promise<void>;
}

const PARTS: Record<string, Part> = {
  server: {
    inputs: ['server/src', 'simulator/src', 'protocol/src', 'package.json', 'scripts/build/server.ts'],
    output: 'dist/cli.js',
    build: async () => (await import('./server.ts')).buildServer(),
  },
  'simulator-page': {
    inputs: ['simulator/page', 'simulator/src', 'scripts/build/simulator-page.ts'],
    output: 'dist/simulator-page/index.html',
    build: async () => (await import('./simulator-page.ts')).buildSimulatorPage(),
  },
  web: {
    inputs: [
      ...['src', 'assets', 'public', 'index.ts', 'app.json', 'babel.config.js', 'metro.config.js'].map(
        (path) => `app/${path}`,
      ),
      'protocol/src',
      'scripts/build/web.ts',
    ],
    output: 'dist/web/index.html',
    build: async () => (await import('./web.ts')).buildWeb(),
  },
};

const STAMPS = '.cache/build';

function fingerprint(inputs: string[]): string {
  const hash = createHash('sha256');
  for (const path of [...inputs, 'package-lock.json'].flatMap(filesAt))
    hash.update(`\0${path}\0`).update(readFileSync(path));
  return hash.digest('hex');
}

/** With no names, builds every part. */
export async function buildParts(names: string[] = []): Promise<void> {
  mkdirSync(STAMPS, { recursive: true });
  for (const name of names.length > 0 ? names : Object.keys(PARTS)) {
    const part = PARTS[name];
    if (!part) throw new Error(`There is no part "${name}". Choose from ${Object.keys(PARTS).join(', ')}.`);
    const [stamp, current] = [`${STAMPS}/${name}`, fingerprint(part.inputs)];
    if (existsSync(part.output) && existsSync(stamp) && readFileSync(stamp, 'utf8') === current) continue;
    // On stderr, because `npm pack` prints its result on stdout.
    console.error(`Building ${name}…`);
    rmSync(stamp, { force: true });
    await part.build();
    writeFileSync(stamp, current);
  }
}

export async function buildOrExit(names?: string[]): Promise<void> {
  await buildParts(names).catch((error: Error) => {
    console.error(error.message);
    process.exit(1);
  });
}
