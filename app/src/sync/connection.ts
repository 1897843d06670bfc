/**
 * Keeps one workspace's socket alive and in step. It buffers nothing: whatever is unexpected (a gap, silence,
 * a return to the foreground) closes the socket, and the next one replays from the last event applied.
 */
import {
  CLOSE_CODES,
  HEARTBEAT_MS,
  type ClientFrame,
  type ServerFrame,
  type WorkspaceEvent,
} from '@staff-console/protocol';
import type { Bearer } from '../api/client';
import { hasCode } from '../api/errors';
import type { WorkspaceState } from '../stores/workspaceStore';
import { backoffMs } from './backoff';
import { inBackground, type Context } from './context';
import type { Cancel, Socket } from './ports';

export const SILENCE_MS = HEARTBEAT_MS + 5000;
/** A connection that is made this quickly shows no "Offline" banner. */
const GRACE_MS = 1500;

type Status = WorkspaceState['connection'];

interface Follower {
  /** The last event applied; null when the device must refetch before it can follow the log. */
  appliedSeq(): number | null;
  refetch(): Promise<void>;
  apply(events: WorkspaceEvent[]): void;
  onLostTrack(): void;
  onStatus(status: Status): void;
  onForbidden(): void;
}

export class Connection {
  private socket: Socket | null = null;
  /** Stands for the current try. Whatever an earlier one still has under way sees that it changed. */
  private attempt: object | null = null;
  private cancelTimer: Cancel | undefined;
  private cancelGrace: Cancel | undefined;
  private failures = 0;
  private status: Status = 'connecting';
  private logId: string | null = null;

  constructor(
    private readonly context: Context,
    private readonly url: string,
    private readonly bearer: Bearer,
    private readonly follower: Follower,
  ) {}

  /** Connects now, or reconnects: a socket that slept in the background may be dead without saying so. */
  restart(): void {
    this.stop();
    this.failures = 0;
    if (!this.context.isOnline()) return this.show('offline');
    this.showConnecting();
    inBackground(this.connect());
  }

  stop(): void {
    this.attempt = null;
    this.cancelTimer?.();
    this.cancelGrace?.();
    this.socket?.close();
    this.socket = null;
  }

  private async connect(refusedToken?: string): Promise<void> {
    const attempt = (this.attempt = {});
    const isCurrent = (): boolean => this.attempt === attempt;
    try {
      if (refusedToken) await this.bearer.renew(refusedToken);
      if (isCurrent() && this.follower.appliedSeq() === null) await this.follower.refetch();
      if (!isCurrent()) return;
      const token = this.bearer.accessToken();
      this.expectWord();
      this.socket = this.context.ports.openSocket(this.url, token, {
        onOpen: () => {
          if (isCurrent())
            this.send({ type: 'subscribe', seq: this.follower.appliedSeq(), logId: this.logId });
        },
        onText: (text) => {
          if (isCurrent()) this.receive(text);
        },
        onClose: (code) => {
          if (isCurrent()) this.onClosed(code, token);
        },
      });
    } catch (error) {
      if (isCurrent()) this.onClosed(hasCode(error, 'forbidden') ? CLOSE_CODES.forbidden : 0);
    }
  }

  private onClosed(code: number, token?: string): void {
    if (code === CLOSE_CODES.unauthenticated) return this.retry(true, token);
    this.retry(false);
    if (code === CLOSE_CODES.forbidden) this.follower.onForbidden();
  }

  /** `promptly` is for causes that one more try is sure to mend; if it does not, the backoff applies. */
  private retry(promptly: boolean, refusedToken?: string): void {
    this.stop();
    const wait = promptly && this.failures === 0 ? 0 : backoffMs(this.failures);
    this.failures += 1;
    this.cancelTimer = this.context.ports.clock.after(wait, () => inBackground(this.connect(refusedToken)));
    // An access token that has merely run out is no reason for the banner.
    if (refusedToken && wait === 0) this.showConnecting();
    else this.show('offline');
  }

  private showConnecting(): void {
    if (this.status === 'offline') return;
    this.show('connecting');
    this.cancelGrace = this.context.ports.clock.after(GRACE_MS, () => this.show('offline'));
  }

  private show(status: Status): void {
    this.status = status;
    this.follower.onStatus(status);
  }

  private expectWord(): void {
    this.cancelTimer?.();
    this.cancelTimer = this.context.ports.clock.after(SILENCE_MS, () => this.retry(true));
  }

  private send(frame: ClientFrame): void {
    this.socket?.send(JSON.stringify(frame));
  }

  private receive(text: string): void {
    const { attempt } = this;
    let events: WorkspaceEvent[] = [];
    const flush = (): boolean => {
      if (events.length > 0) this.follower.apply(events);
      const inStep = events.every(({ seq }) => seq <= (this.follower.appliedSeq() ?? -1));
      events = [];
      if (!inStep) this.retry(true);
      return this.attempt === attempt;
    };
    this.expectWord();
    for (const frame of [JSON.parse(text) as ServerFrame | ServerFrame[]].flat()) {
      if ('seq' in frame && !('now' in frame)) events.push(frame);
      else if (flush()) this.control(frame);
      if (this.attempt !== attempt) return;
    }
    flush();
  }

  private control(frame: Exclude<ServerFrame, WorkspaceEvent>): void {
    if (frame.type === 'notice') return this.context.signal(frame);
    if (!('now' in frame)) return;
    this.context.device.setState({ clockOffsetMs: Date.parse(frame.now) - this.context.ports.clock.now() });
    if (frame.type === 'resync') {
      this.follower.onLostTrack();
      this.logId = frame.logId;
      return this.retry(true);
    }
    if (frame.seq > (this.follower.appliedSeq() ?? -1)) return this.retry(true);
    if (frame.type === 'heartbeat') {
      // Heartbeats without a `ready` would keep the socket, and the banner, for good.
      return this.status === 'live' ? this.send({ type: 'ack', seq: frame.seq }) : this.retry(true);
    }
    this.logId = frame.logId;
    this.failures = 0;
    this.cancelGrace?.();
    this.show('live');
  }
}
