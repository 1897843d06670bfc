/** The built command line: its admin commands, and `serve` in a child process. */
import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { existsSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';
import { until } from '../../server/test/support/until.ts';

export { freePort } from '../../scripts/free-port.ts';
export type Environment = Record<string, string>;

export const projectPath = (path: string) => fileURLToPath(new URL(`../../${path}`, import.meta.url));

function program() {
  if (!existsSync(projectPath('dist/cli.js')))
    throw new Error('Nothing is built. Run "npm run build" first.');
  return projectPath('bin/staff-console.js');
}

/** Nothing of the developer's own settings, in the environment or in a `.env` file, reaches the server. */
const isolated = (env: Environment) => ({ cwd: env.DATA_DIR, env: { PATH: process.env.PATH, ...env } });

export async function runCommand(env: Environment, args: string[]) {
  return (await promisify(execFile)(process.execPath, [program(), ...args], isolated(env))).stdout;
}

/** Resolves, once the server is healthy, with the way to end it. */
export async function serve(env: Environment, url: string) {
  const child = spawn(process.execPath, [program(), 'serve'], { ...isolated(env), stdio: 'pipe' });
  const exited = once(child, 'exit');
  let output = '';
  for (const stream of [child.stdout, child.stderr]) stream.on('data', (chunk) => (output += chunk));
  const kill = () => void child.kill('SIGKILL');
  process.once('exit', kill);
  await until(async () => child.exitCode !== null || (await fetch(`${url}/health`)).ok);
  if (child.exitCode !== null) throw new Error(`The server ended: ${output}`);

  return {
    output: () => output,
    pid: child.pid,
    async kill() {
      process.off('exit', kill);
      kill();
      await exited;
    },
  };
}
