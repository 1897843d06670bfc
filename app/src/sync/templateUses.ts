/** How often a user has inserted each template on this device, which orders their picker. */
import { createStore } from 'zustand/vanilla';
import type { UseCounts } from '../templates/search';
import { inBackground } from './context';
import { keyOf, type LocalStore } from './localStore';

export class TemplateUses {
  readonly store = createStore<UseCounts>(() => ({}));
  private readonly key: string;

  constructor(
    private readonly localStore: LocalStore,
    userId: string,
  ) {
    this.key = keyOf('uses', userId);
  }

  async load(): Promise<void> {
    this.store.setState((await this.localStore.read<UseCounts>(this.key)) ?? {});
  }

  wipe(): Promise<void> {
    return this.localStore.remove(this.key);
  }

  count(templateId: string): void {
    this.store.setState((uses) => ({ [templateId]: (uses[templateId] ?? 0) + 1 }));
    inBackground(this.localStore.cache(this.key, JSON.stringify(this.store.getState())));
  }
}
