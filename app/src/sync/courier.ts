/** Empties the outbox: one message at a time in each conversation, whichever workspace is on screen. */
import { LIMITS, type Message } from '@staff-console/protocol';
import type { Api } from '../api/client';
import { postMessage } from '../api/conversations';
import { toApiError, type ApiError } from '../api/errors';
import { isServerReachable } from '../api/workspace';
import type { OutboxItem } from '../stores/outboxStore';
import { backoffMs } from './backoff';
import { inBackground, type Context } from './context';
import type { Outbox } from './outbox';
import type { Cancel } from './ports';

export interface Recipient {
  apiFor(workspaceId: string): Api;
  /** Called before the item leaves the outbox, so that its bubble never blinks. */
  onStored(workspaceId: string, message: Message): void;
  lastPositionIn(conversationId: string): number | null;
}

export class Courier {
  private readonly sending = new Map<string, AbortController>();
  private readonly busyConversations = new Set<string>();
  private readonly pauses = new Map<string, Cancel>();
  private readonly failuresInARow = new Map<string, number>();
  private unsubscribe: Cancel | null = null;

  constructor(
    private readonly context: Context,
    private readonly outbox: Outbox,
    private readonly recipient: Recipient,
  ) {}

  start(): void {
    this.unsubscribe = this.outbox.store.subscribe(({ items }, before) => {
      if (items === before.items) return;
      for (const [id, controller] of this.sending) if (!this.outbox.find(id)) controller.abort();
      // In a task of its own, so that a new message's bubble does not wait for its request to be made.
      this.context.ports.clock.after(0, () => this.dispatch());
    });
    this.dispatch();
  }

  stop(): void {
    this.unsubscribe?.();
    this.unsubscribe = null;
    this.hurry();
    for (const controller of this.sending.values()) controller.abort();
  }

  /** The connection is back: no conversation sits out the rest of its pause. */
  hurry(): void {
    for (const cancel of this.pauses.values()) cancel();
    this.pauses.clear();
    this.failuresInARow.clear();
    this.dispatch();
  }

  private dispatch(): void {
    if (!this.unsubscribe || !this.context.isOnline()) return;
    for (const item of this.outbox.items()) {
      const { conversationId } = item;
      if (item.failure || this.busyConversations.has(conversationId) || this.pauses.has(conversationId)) {
        continue;
      }
      const controller = new AbortController();
      this.busyConversations.add(conversationId);
      this.sending.set(item.id, controller);
      inBackground(
        this.deliver(item, controller.signal).finally(() => {
          this.busyConversations.delete(conversationId);
          this.sending.delete(item.id);
          this.dispatch();
        }),
      );
    }
  }

  private async deliver(item: OutboxItem, signal: AbortSignal): Promise<void> {
    const api = this.recipient.apiFor(item.workspaceId);
    try {
      const mediaId = item.mediaId ?? (await this.upload(api, item, signal));
      if (signal.aborted) return;
      const message = await postMessage(api, item.conversationId, {
        id: item.id,
        type: item.file?.type ?? 'text',
        text: item.text || null,
        mediaId,
        templateId: item.templateId,
        replyToId: item.quote?.id,
        seenPosition: item.seenPosition,
      });
      this.failuresInARow.delete(item.conversationId);
      this.recipient.onStored(item.workspaceId, message);
      await this.outbox.remove(item);
    } catch (error) {
      if (!signal.aborted) await this.judge(api, item, toApiError(error), signal);
    }
  }

  private async upload(api: Api, { id, file }: OutboxItem, signal: AbortSignal): Promise<string | null> {
    if (!file) return null;
    const onProgress = (fraction?: number): void =>
      this.outbox.store.setState(({ uploads }) => ({ uploads: { ...uploads, [id]: fraction } }));
    try {
      const media = await this.context.ports.files.upload(api, id, file, { onProgress, signal });
      await this.outbox.change(id, { mediaId: media.id });
      return media.id;
    } finally {
      onProgress(undefined);
    }
  }

  /** A refusal fails the item at once. Anything else uses an attempt only if the server was there to take it. */
  private async judge(api: Api, item: OutboxItem, error: ApiError, signal: AbortSignal): Promise<void> {
    const { code } = error;
    // The server clears an upload that lay unused for days, but the device still has the bytes.
    if (code === 'not_found' && item.mediaId) return this.outbox.change(item.id, { mediaId: null });
    const mayPass = code === 'offline' || code === 'internal';
    if (!mayPass && code !== 'rate_limited' && code !== 'unauthenticated') {
      return this.fail(item, code, error.message);
    }
    const counts = code === 'internal' || (code === 'offline' && (await isServerReachable(api)));
    if (signal.aborted) return;
    const attempts = item.attempts + (counts ? 1 : 0);
    if (attempts >= LIMITS.sendAttempts) {
      return this.fail(item, code, `Not sent after ${LIMITS.sendAttempts} attempts`);
    }
    this.pause(item.conversationId, error.retryAfterMs);
    if (counts) await this.outbox.change(item.id, { attempts });
  }

  private fail(item: OutboxItem, code: ApiError['code'], words: string): Promise<void> {
    const afterPosition = this.recipient.lastPositionIn(item.conversationId);
    this.failuresInARow.delete(item.conversationId);
    return this.outbox.change(item.id, { failure: { code, words, afterPosition } });
  }

  private pause(conversationId: string, askedMs: number | null): void {
    const failures = this.failuresInARow.get(conversationId) ?? 0;
    this.failuresInARow.set(conversationId, failures + 1);
    const cancel = this.context.ports.clock.after(askedMs ?? backoffMs(failures), () => {
      this.pauses.delete(conversationId);
      this.dispatch();
    });
    this.pauses.set(conversationId, cancel);
  }
}
