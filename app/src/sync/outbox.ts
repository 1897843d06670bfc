/** The stored queue of unsent messages. One key an item, so that two tabs never overwrite each other. */
import { sessionEnded } from '../api/errors';
import { createOutboxStore, type OutboxItem } from '../stores/outboxStore';
import { inBackground, type Context } from './context';
import { keyOf, whyNotStored } from './localStore';

type NewItem = Omit<OutboxItem, 'id' | 'mediaId' | 'queuedAt' | 'attempts' | 'failure'>;

function inSendingOrder(a: OutboxItem, b: OutboxItem): number {
  return a.queuedAt - b.queuedAt || (a.id < b.id ? -1 : 1);
}

export class Outbox {
  readonly store = createOutboxStore();
  private lastQueuedAt = 0;
  private isWiped = false;

  constructor(
    private readonly context: Context,
    private readonly userId: string,
  ) {}

  async load(): Promise<void> {
    const keys = await this.context.localStore.keys(keyOf('outbox', this.userId));
    await Promise.all(keys.map((key) => this.reread(key)));
  }

  async reread(key: string): Promise<void> {
    if (!key.startsWith(keyOf('outbox', this.userId))) return;
    const item = await this.context.localStore.read<OutboxItem>(key);
    this.show([key.split('/').at(-2) ?? ''], item ? [item] : []);
  }

  items(): readonly OutboxItem[] {
    return this.store.getState().items;
  }

  find(id: string): OutboxItem | undefined {
    return this.items().find((item) => item.id === id);
  }

  pendingIn(conversationId: string): OutboxItem[] {
    return this.items().filter((item) => item.conversationId === conversationId && !item.failure);
  }

  /** Calls `onStored` once all are stored, with their files. If one does not fit, none is queued. */
  async add(additions: readonly NewItem[], onStored: () => void): Promise<void> {
    const { ports, localStore } = this.context;
    const items = additions.map((addition) => ({ ...addition, ...this.freshTurn(), id: ports.newId() }));
    try {
      for (const item of items) item.file &&= await ports.files.keep(item.id, item.file);
      for (const item of items) await localStore.keep(this.keyFor(item), item);
      // A large file takes a while to copy.
      if (this.isWiped) throw sessionEnded();
    } catch (error) {
      await Promise.all(items.map((item) => this.remove(item)));
      throw whyNotStored(error);
    }
    // With no wait between them, so that a screen draws both changes at once.
    this.show([], items);
    onStored();
  }

  /** A retried item goes to the end. Its file is uploaded again, since the server clears unused uploads. */
  requeue(id: string, seenPosition: number): Promise<void> {
    return this.change(id, { ...this.freshTurn(), seenPosition });
  }

  async change(id: string, change: Partial<OutboxItem>): Promise<void> {
    const before = this.find(id);
    if (!before) return;
    const item = { ...before, ...change };
    this.show([id], [item]);
    // On a full device the earlier record stands, and still holds the message.
    const stillStored = await this.context.localStore.replace(this.keyFor(item), item).catch(() => true);
    if (!stillStored) this.show([id], []);
  }

  async remove(item: OutboxItem): Promise<void> {
    this.show([item.id], []);
    await this.context.localStore.remove(this.keyFor(item));
    if (item.file) inBackground(this.context.ports.files.release(item.id));
  }

  async wipe(): Promise<void> {
    this.isWiped = true;
    await Promise.all(this.items().map((item) => this.remove(item)));
    await this.context.localStore.clear(keyOf('outbox', this.userId));
  }

  private freshTurn(): Pick<OutboxItem, 'mediaId' | 'queuedAt' | 'attempts' | 'failure'> {
    // A clock that is set back must not let a message overtake an earlier one.
    const latest = Math.max(this.lastQueuedAt, this.items().at(-1)?.queuedAt ?? 0);
    this.lastQueuedAt = Math.max(this.context.serverNow(), latest + 1);
    return { mediaId: null, queuedAt: this.lastQueuedAt, attempts: 0, failure: null };
  }

  private keyFor({ workspaceId, id }: OutboxItem): string {
    return keyOf('outbox', this.userId, workspaceId, id);
  }

  private show(removedIds: string[], added: OutboxItem[]): void {
    const kept = this.items().filter(({ id }) => !removedIds.includes(id));
    this.store.setState({ items: kept.concat(added).sort(inSendingOrder) });
  }
}
