/** Stores each keystroke of a draft, one key a conversation. */
import { EMPTY_DRAFT, createDraftStore, type Draft } from '../stores/draftStore';
import { inBackground } from './context';
import { keyOf, whyNotStored, type LocalStore } from './localStore';
import type { OutgoingFile, Ports } from './ports';

export class Drafts {
  readonly store = createDraftStore();
  private readonly prefix: string;
  /** A photo that was still being prepared at a sign-out must not be stored after it. */
  private isWiped = false;

  constructor(
    private readonly localStore: LocalStore,
    private readonly userId: string,
    private readonly ports: Pick<Ports, 'files' | 'newId'>,
  ) {
    this.prefix = keyOf('draft', userId);
  }

  async load(): Promise<void> {
    await Promise.all((await this.localStore.keys(this.prefix)).map((key) => this.reread(key)));
  }

  async reread(key: string): Promise<void> {
    if (!key.startsWith(this.prefix)) return;
    const conversationId = key.split('/').at(-2) ?? '';
    this.store.setState({ [conversationId]: (await this.localStore.read<Draft>(key)) ?? undefined });
  }

  get(conversationId: string): Draft {
    return this.store.getState()[conversationId] ?? EMPTY_DRAFT;
  }

  update(workspaceId: string, conversationId: string, change: Partial<Draft>): void {
    if (this.isWiped) return;
    const before = this.get(conversationId);
    const draft = { ...before, ...change };
    const key = keyOf('draft', this.userId, workspaceId, conversationId);
    const isEmpty = draft.text === '' && !draft.quote && draft.files.length === 0;
    this.store.setState({ [conversationId]: isEmpty ? undefined : draft });
    inBackground(isEmpty ? this.localStore.remove(key) : this.localStore.keep(key, draft));
    for (const { id } of before.files) {
      if (!draft.files.some((file) => file.id === id)) inBackground(this.ports.files.release(id));
    }
  }

  async attach(workspaceId: string, conversationId: string, file: OutgoingFile): Promise<void> {
    const id = this.ports.newId();
    const kept = await this.ports.files
      .keep(id, file)
      .catch((error: unknown) => Promise.reject(whyNotStored(error)));
    if (this.isWiped) return this.ports.files.release(id);
    this.update(workspaceId, conversationId, { files: [...this.get(conversationId).files, { ...kept, id }] });
  }

  async wipe(): Promise<void> {
    this.isWiped = true;
    const files = Object.values(this.store.getState()).flatMap((draft) => draft?.files ?? []);
    await Promise.allSettled(files.map(({ id }) => this.ports.files.release(id)));
    await this.localStore.clear(this.prefix);
  }
}
