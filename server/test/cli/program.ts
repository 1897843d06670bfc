/** Runs the built command as an operator would, in a folder of its own. `npm test` builds it first. */
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';
import { expect, onTestFinished } from 'vitest';
import { createClient, request } from '../support/client.ts';

const BIN = fileURLToPath(new URL('../../../bin/staff-console.js', import.meta.url));

type Environment = Record<string, string>;

export function install(settings: Environment = {}, bin = BIN) {
  const folder = mkdtempSync(join(tmpdir(), 'staff-console-'));
  onTestFinished(() => rmSync(folder, { recursive: true, force: true }));

  function launch(args: string[], more: Environment = {}) {
    const child = spawn(process.execPath, [bin, ...args], {
      cwd: folder,
      env: { PORT: '0', ...settings, ...more },
    });
    const output = { stdout: '', stderr: '' };
    for (const name of ['stdout', 'stderr'] as const)
      child[name].setEncoding('utf8').on('data', (text) => (output[name] += text));
    const ended = once(child, 'close').then(([status]) => ({ status, ...output }));
    const stop = (signal: NodeJS.Signals = 'SIGTERM') => (child.kill(signal), ended);
    onTestFinished(async () => void (await stop('SIGKILL')));

    /** Waits for the pattern in stdout, and gives its first group. */
    async function prints(pattern: RegExp) {
      await expect.poll(() => pattern.test(output.stdout) || child.exitCode !== null).toBe(true);
      expect(output.stdout, output.stderr).toMatch(pattern);
      return pattern.exec(output.stdout)![1]!;
    }
    return { output, ended, stop, prints };
  }

  return {
    folder,
    launch,
    /** Runs a command that must succeed, and gives its stdout. */
    async run(line: string, more?: Environment) {
      const { status, stdout, stderr } = await launch(line.split(' '), more).ended;
      expect({ status, stderr }).toEqual({ status: 0, stderr: '' });
      return stdout;
    },
    async start(line: string, more?: Environment) {
      const server = launch(line.split(' '), more);
      return { ...server, url: await server.prints(/(http:\/\/127\.0\.0\.1:\d+)/) };
    },
  };
}

/** A client for the member's first workspace. */
export async function signIn(url: string, email: string, code: string) {
  const { status, body: session } = await request(url, 'POST', '/auth/verify', { email, code });
  expect(status).toBe(200);
  return {
    session,
    ...createClient(
      () => url,
      () => session.accessToken,
      session.workspaces[0].id,
    ),
  };
}
