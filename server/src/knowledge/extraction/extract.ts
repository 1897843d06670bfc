/**
 * Reads a source in a process of its own. A worker thread would not do: its memory limit leaves out
 * buffers, which is where a zip bomb grows.
 */
import { fork } from 'node:child_process';
import { fileURLToPath } from 'node:url';
import { Unreadable, type Caps, type Outcome, type Task } from './task.ts';

const CAPS: Caps = { seconds: 60, megabytes: 512 };

const IS_BUILT = !import.meta.url.endsWith('.ts');
const READER = fileURLToPath(
  new URL(`./knowledge-reader.process.${IS_BUILT ? 'js' : 'ts'}`, import.meta.url),
);

export function extractText(task: Task, signal: AbortSignal, caps = CAPS): Promise<string> {
  return new Promise((resolve, reject) => {
    const reader = fork(READER, [JSON.stringify(caps)], {
      execArgv: IS_BUILT ? [] : ['--import', 'tsx'],
      // It parses files from anywhere, so it gets none of the server's secrets; its output could quote them.
      env: {},
      stdio: ['ignore', 'ignore', 'ignore', 'ipc'],
      serialization: 'advanced',
      killSignal: 'SIGKILL',
      signal,
    });
    reader.on('error', reject);
    reader.once('message', (outcome: Outcome) => {
      reader.kill('SIGKILL');
      if ('text' in outcome) resolve(outcome.text);
      else reject(new Unreadable(outcome.refusal));
    });
    reader.once('close', (code, endedBy) => {
      if (endedBy === 'SIGALRM')
        reject(
          new Unreadable(`Reading this took more than ${caps.seconds} seconds. Split it into smaller files.`),
        );
      else if (endedBy === 'SIGKILL' || endedBy === 'SIGABRT')
        reject(
          new Unreadable(
            'This unpacks to far more than its size. Save it again without pictures, or split it.',
          ),
        );
      else reject(new Error(`The reading process ended with ${endedBy ?? code}.`));
    });
    // A reader that died early is reported by `close`.
    reader.send(task, () => {});
  });
}
