/** What every subject of the server is given. Time and ids come from here, so that tests can replace them. */
import { EventEmitter } from 'node:events';
import { mkdirSync } from 'node:fs';
import type { Logger } from 'pino';
import { v7 as timeOrderedId } from 'uuid';
import type { Database } from '../db/database.ts';
import { openDatabase } from '../db/open.ts';
import { systemClock, type Clock } from '../runtime/clock.ts';
import { createLog } from '../runtime/log.ts';
import { createSecrets, keyOf, type Secrets } from '../runtime/secrets.ts';
import type { Settings } from '../runtime/settings.ts';
import type { Wakeups } from '../runtime/worker.ts';

export interface Appended {
  workspaceId: string;
  firstSeq: number;
  frames: string[];
}

export interface Core {
  settings: Settings;
  clock: Clock;
  newId: () => string;
  log: Logger;
  db: Database;
  secrets: Secrets;
  wakeups: Wakeups;
  /** What this process has just committed. */
  commits: EventEmitter<{ events: [Appended]; notices: []; arrival: [sentAt: number] }>;
}

export type Replacements = Partial<Pick<Core, 'clock' | 'newId' | 'log' | 'db'>>;

export async function openCore(settings: Settings, replacements: Replacements = {}): Promise<Core> {
  mkdirSync(settings.DATA_DIR, { recursive: true, mode: 0o700 });
  const log = replacements.log ?? createLog(settings.LOG_LEVEL);
  return {
    settings,
    clock: systemClock,
    newId: () => timeOrderedId(),
    ...replacements,
    log,
    db: replacements.db ?? (await openDatabase(settings, log)),
    secrets: createSecrets(keyOf(settings)),
    wakeups: new EventEmitter(),
    commits: new EventEmitter(),
  };
}
