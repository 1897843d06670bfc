/** The entry of the process that reads one source. It runs at low priority, and ends itself at either cap. */
import { constants, setPriority } from 'node:os';
import { Worker } from 'node:worker_threads';
import { MB } from '@staff-console/protocol';
import { readSource } from './read-source.ts';
import { Unreadable, type Caps, type Outcome, type Task } from './task.ts';

const { seconds, megabytes } = JSON.parse(process.argv[2] ?? '') as Caps;

// On a thread of its own, since a parser can keep this one busy. It also outlasts a server that crashed.
const WATCHDOG = `
  setTimeout(() => process.kill(process.pid, 'SIGALRM'), ${seconds * 1000});
  setInterval(() => process.memoryUsage.rss() > ${megabytes * MB} && process.kill(process.pid, 'SIGKILL'), 20);
`;

async function outcomeOf(task: Task): Promise<Outcome> {
  try {
    return { text: await readSource(task) };
  } catch (error) {
    if (error instanceof Unreadable) return { refusal: error.message };
    return {
      refusal:
        'This is damaged, or is not the kind of file it claims to be. Save it again, or paste its text.',
    };
  }
}

setPriority(constants.priority.PRIORITY_BELOW_NORMAL);
const watchdog = new Worker(WATCHDOG, { eval: true, execArgv: [] });
process.once('disconnect', () => void watchdog.terminate());
process.on('message', (task: Task) => void outcomeOf(task).then((outcome) => process.send?.(outcome)));
