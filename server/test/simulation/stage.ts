/** Server processes on one real database and a fake clock, which can be run until nothing more happens. */
import { EventEmitter } from 'node:events';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { startTimers } from '../../src/ai/timers.ts';
import { startAiTurns } from '../../src/ai/turns.ts';
import { startDelivery } from '../../src/delivery/deliver.ts';
import { createInbox } from '../../src/inbox/inbox.ts';
import { createWebhookIntake } from '../../src/inbox/webhook.ts';
import { createWhatsAppClient } from '../../src/whatsapp/client.ts';
import { asRequestAnswer } from '../support/answers.ts';

const QUIET_TURNS = 3;

export class Stage {
  now = Date.UTC(2027, 0, 2);
  failsNextCommit = false;
  process;
  private timers = [];
  private busy = 0;

  constructor(
    private readonly base,
    private readonly outside,
  ) {}

  /** Counts the work as under way, so that `settle` waits for it. */
  track(work) {
    this.busy++;
    return work.finally(() => this.busy--);
  }

  start() {
    const life = { isDead: false, isFrozen: false, startedAt: this.now };
    const clock = {
      now: () => this.now,
      after: (ms, run) => {
        const timer = { at: this.now + Math.max(0, ms), run };
        if (!life.isDead && !life.isFrozen) this.timers.push(timer);
        return () => void (this.timers = this.timers.filter((other) => other !== timer));
      },
    };
    const core = { ...this.base, clock, db: this.databaseFor(life), wakeups: new EventEmitter() };
    const real = createInbox(core, 0);
    const inbox = {
      ...real,
      submit: (...given) => (life.isDead ? new Promise(() => {}) : this.track(real.submit(...given))),
    };
    const request = (url, options) => this.outside.whatsapp.receive(life, options).then(asRequestAnswer);
    startAiTurns(core, inbox, this.outside.model);
    startDelivery(
      core,
      inbox,
      createWhatsAppClient({ apiUrl: 'http://whatsapp.test', request, clock }),
      null,
    );
    startTimers(core, inbox);
    this.process = { life, core, inbox, takeIn: createWebhookIntake(core, inbox) };
  }

  end(how: 'dies' | 'freezes') {
    this.process.life[how === 'dies' ? 'isDead' : 'isFrozen'] = true;
    this.timers = [];
  }

  private databaseFor(life) {
    const { db } = this.base;
    const counting = {
      transformQuery: ({ node }) => (this.busy++, node),
      transformResult: async ({ result }) => (this.busy--, result),
    };
    const write = (work) =>
      this.track(
        db.write(async (transaction) => {
          const result = await work(transaction);
          if (!this.failsNextCommit && !life.isDead) return result;
          this.failsNextCommit = false;
          throw new Error('The disk is full.');
        }),
      );
    const look = (lookup, given) => this.track(db.look(lookup, given));
    return { ...db, read: db.read.withPlugin(counting), look, write };
  }

  /** Runs all that is due now, and all that follows from it. */
  async settle() {
    for (let quiet = 0; quiet < QUIET_TURNS;) {
      const due = this.timers.filter(({ at }) => at <= this.now);
      this.timers = this.timers.filter(({ at }) => at > this.now);
      for (const { run } of due) run();
      await nextTurn();
      quiet = due.length > 0 || this.busy > 0 ? 0 : quiet + 1;
    }
  }

  async wait(ms: number) {
    for (const end = this.now + ms; this.now < end;) {
      this.now = Math.min(end, ...this.timers.map(({ at }) => at));
      await this.settle();
    }
  }

  async stall(ms: number) {
    this.now += ms;
    await this.settle();
  }
}
