/** One device's socket, once it is admitted: replay, live events and heartbeats, in bounded memory. */
import type { ControlFrame } from '@staff-console/protocol';
import { clientFrameSchema } from '@staff-console/protocol/schemas';
import type { WebSocket } from 'ws';
import type { Core } from '../../events/core.ts';
import { encodeEvents, readEventsAfter, type Feed, type Follower } from '../../events/feed.ts';
import { readHead } from '../../events/log.ts';
import { toIso } from '../../runtime/clock.ts';

export const CLOSE = { goingAway: 1001, badFrame: 1008, serverFault: 1011, tryLater: 1013 } as const;
const MOST_UNSENT_BYTES = 4 * 2 ** 20;
const MOST_SUBSCRIBES_PER_BEAT = 10;
const MOST_UNANSWERED_PINGS = 2;

export interface Holder {
  userId: string;
  sessionId: string;
  workspaceId: string;
}

export class Connection {
  private follower: Follower | null = null;
  private unfollow: (() => void) | null = null;
  private subscribes = 0;
  private unansweredPings = 0;

  constructor(
    private readonly core: Core,
    private readonly feed: Feed,
    private readonly socket: WebSocket,
    readonly holder: Holder,
  ) {
    socket.on('message', (data) => this.receive(String(data)));
    socket.on('pong', () => (this.unansweredPings = 0));
    socket.on('close', () => this.unsubscribe());
  }

  sendControl(frame: ControlFrame): void {
    this.send(JSON.stringify(frame));
  }

  beat(): void {
    if (++this.unansweredPings > MOST_UNANSWERED_PINGS) return this.socket.terminate();
    this.subscribes = 0;
    this.socket.ping();
    if (this.follower && this.unfollow)
      this.sendControl({ type: 'heartbeat', seq: this.follower.seq, now: toIso(this.core.clock.now()) });
  }

  close(code: number, reason?: string): void {
    this.unsubscribe();
    this.socket.close(code, reason);
  }

  /** A device that cannot keep up is cut off, and resumes from its own `seq`. */
  private send(data: string | Buffer, onWritten?: () => void): void {
    if (this.socket.bufferedAmount > MOST_UNSENT_BYTES) this.socket.terminate();
    this.socket.send(data, { binary: false }, onWritten);
  }

  private unsubscribe(): void {
    this.unfollow?.();
    this.unfollow = null;
    this.follower = null;
  }

  private receive(text: string): void {
    let frame;
    try {
      frame = clientFrameSchema.parse(JSON.parse(text));
    } catch {
      return this.close(CLOSE.badFrame, 'Expected a subscribe or an ack frame.');
    }
    if (frame.type !== 'subscribe') return;
    if (++this.subscribes > MOST_SUBSCRIBES_PER_BEAT)
      return this.close(CLOSE.badFrame, 'Too many subscribe frames.');
    this.subscribe(frame.seq ?? null, frame.logId ?? null).catch((error: unknown) => {
      this.core.log.warn({ err: error }, 'a socket could not subscribe');
      this.close(CLOSE.serverFault);
    });
  }

  private async subscribe(from: number | null, knownLogId: string | null): Promise<void> {
    const { db, settings, clock } = this.core;
    const { workspaceId } = this.holder;
    this.unsubscribe();
    const follower: Follower = {
      seq: 0,
      send: (events) => this.send(events),
      lose: () => this.close(CLOSE.tryLater),
    };
    this.follower = follower;
    const isWanted = (): boolean => this.follower === follower && this.socket.readyState === this.socket.OPEN;

    const { logId } = await db.read.selectFrom('installation').select('logId').executeTakeFirstOrThrow();
    const { seq: head } = await readHead(db.read, workspaceId);
    follower.seq = from ?? head;
    let isReplayable =
      (knownLogId ?? logId) === logId &&
      follower.seq <= head &&
      head - follower.seq <= settings.EVENT_REPLAY_LIMIT;
    while (isReplayable && follower.seq < head) {
      const next = await readEventsAfter(db, workspaceId, follower.seq);
      if (!isWanted()) return;
      isReplayable = next?.firstSeq === follower.seq + 1;
      if (!next || !isReplayable) break;
      follower.seq += next.frames.length;
      // One chunk at a time, at the device's own pace.
      await new Promise<void>((resolve) => this.send(encodeEvents(next.frames), () => resolve()));
    }
    if (!isWanted()) return;
    if (!isReplayable) follower.seq = head;
    this.sendControl({
      type: isReplayable ? 'ready' : 'resync',
      seq: follower.seq,
      logId,
      now: toIso(clock.now()),
    });
    this.unfollow = this.feed.follow(workspaceId, follower);
  }
}
