/** Holds the businesses, chats and files: in memory, and also in a folder when one is given. */
import { createHash, randomInt } from 'node:crypto';
import { EventEmitter } from 'node:events';
import { existsSync, mkdirSync, readFileSync, renameSync, writeFileSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import type { Business, Chat, ChatRef, Identity, Posting, Snapshot, StoredFile } from './model.ts';

export class NotFound extends Error {
  readonly statusCode = 404;
}

export function newNumericId(): string {
  return String(randomInt(10 ** 14, 2 ** 48));
}

export class Store {
  readonly businesses = new Map<string, Business>();
  readonly chats = new Map<string, Chat>();
  readonly files = new Map<string, StoredFile>();
  readonly postings = new Set<Posting>();
  /** Emits `change` at most once a turn of the event loop. */
  readonly events = new EventEmitter().setMaxListeners(0);
  private readonly addresses = new Map<string, Chat>();
  private readonly bytesInMemory = new Map<string, Buffer>();
  private readonly folder: string | undefined;
  private flushing: NodeJS.Immediate | undefined;

  constructor(folder: string | undefined) {
    this.folder = folder;
    if (!folder) return;
    mkdirSync(join(folder, 'files'), { recursive: true });
    if (!existsSync(join(folder, 'chats.json'))) return;
    const saved = JSON.parse(readFileSync(join(folder, 'chats.json'), 'utf8')) as Snapshot;
    for (const business of saved.businesses) this.businesses.set(business.phoneNumberId, business);
    for (const chat of saved.chats) this.register(chat);
    for (const file of saved.files) this.files.set(file.id, file);
    for (const posting of saved.postings) this.postings.add(posting);
  }

  business(phoneNumberId: string): Business {
    const business = this.businesses.get(phoneNumberId);
    if (!business) throw new NotFound(`No business has the phone number id ${phoneNumberId}. Add it first.`);
    return business;
  }

  /** Starts the chat if there is none. */
  chat({ key, phoneNumberId, name, phone, userId }: ChatRef): Chat {
    const known = this.chats.get(`${phoneNumberId}/${key}`);
    if (known) return known;
    this.business(phoneNumberId);
    const customer = { name, phone, userId };
    return this.register({ key, phoneNumberId, customer, windowEndsAt: 0, messages: [] });
  }

  /** By any phone or user id that the customer has had while the simulator ran. */
  chatAt(phoneNumberId: string, address: string): Chat | undefined {
    return this.addresses.get(`${phoneNumberId}/${address}`);
  }

  setIdentity(chat: Chat, identity: Partial<Identity>): void {
    Object.assign(chat.customer, identity);
    this.register(chat);
  }

  addFile(bytes: Buffer, about: Omit<StoredFile, 'id' | 'sizeBytes' | 'sha256'>): StoredFile {
    const sha256 = createHash('sha256').update(bytes).digest('hex');
    const file = { ...about, id: newNumericId(), sizeBytes: bytes.length, sha256 };
    if (this.folder) writeFileSync(join(this.folder, 'files', file.id), bytes);
    else this.bytesInMemory.set(file.id, bytes);
    this.files.set(file.id, file);
    this.changed();
    return file;
  }

  file(id: string): StoredFile {
    const file = this.files.get(id);
    if (!file) throw new NotFound(`There is no file ${id}.`);
    return file;
  }

  async bytesOf({ id }: StoredFile): Promise<Buffer> {
    return this.bytesInMemory.get(id) ?? readFile(join(this.folder ?? '', 'files', id));
  }

  changed(): void {
    this.flushing ??= setImmediate(() => this.flush());
  }

  flush(): void {
    clearImmediate(this.flushing);
    this.flushing = undefined;
    this.events.emit('change');
    if (!this.folder || !existsSync(this.folder)) return;
    const snapshot: Snapshot = {
      businesses: [...this.businesses.values()],
      chats: [...this.chats.values()],
      files: [...this.files.values()],
      postings: [...this.postings],
    };
    // Renamed into place, so that a crash leaves the old file whole.
    writeFileSync(join(this.folder, 'chats.next'), JSON.stringify(snapshot));
    renameSync(join(this.folder, 'chats.next'), join(this.folder, 'chats.json'));
  }

  private register(chat: Chat): Chat {
    this.chats.set(`${chat.phoneNumberId}/${chat.key}`, chat);
    for (const address of [chat.customer.phone, chat.customer.userId]) {
      if (address) this.addresses.set(`${chat.phoneNumberId}/${address}`, chat);
    }
    this.changed();
    return chat;
  }
}
