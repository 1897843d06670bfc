/** What belongs to one signed-in user across their workspaces: tokens, outbox and drafts. */
import { createApi, type Api } from '../api/client';
import type { Context } from './context';
import { Courier, type Recipient } from './courier';
import { Credentials, type OwnedTokens } from './credentials';
import { Drafts } from './drafts';
import { keyOf } from './localStore';
import { Outbox } from './outbox';
import { TemplateUses } from './templateUses';

interface AccountListener extends Omit<Recipient, 'apiFor'> {
  onExpired(): void;
}

export class Account {
  readonly userId: string;
  readonly credentials: Credentials;
  readonly outbox: Outbox;
  readonly drafts: Drafts;
  readonly templateUses: TemplateUses;
  readonly courier: Courier;

  constructor(
    private readonly context: Context,
    readonly serverUrl: string,
    tokens: OwnedTokens | null,
    listener: AccountListener,
  ) {
    const anonymous = createApi({ serverUrl, isOnline: context.isOnline });
    this.userId = tokens?.userId ?? '';
    this.credentials = new Credentials(tokens, context.ports.secrets, anonymous, listener.onExpired);
    this.outbox = new Outbox(context, this.userId);
    this.drafts = new Drafts(context.localStore, this.userId, context.ports);
    this.templateUses = new TemplateUses(context.localStore, this.userId);
    this.courier = new Courier(context, this.outbox, { ...listener, apiFor: (id) => this.apiFor(id) });
  }

  apiFor(workspaceId?: string): Api {
    const { serverUrl, credentials } = this;
    return createApi({ serverUrl, isOnline: this.context.isOnline, bearer: credentials, workspaceId });
  }

  async load(): Promise<void> {
    await Promise.all([this.outbox.load(), this.drafts.load(), this.templateUses.load()]);
  }

  stop(): void {
    this.courier.stop();
    this.credentials.drop();
  }

  /** Leaves alone what another user, whose session expired here, has yet to send. */
  async wipe(): Promise<void> {
    await Promise.all([this.outbox.wipe(), this.drafts.wipe(), this.templateUses.wipe(), this.forgetSeen()]);
  }

  /** Removes the device's copy of what the server showed this user. */
  async forgetSeen(): Promise<void> {
    const { localStore, ports } = this.context;
    await Promise.allSettled([localStore.clear(keyOf('cache', this.userId)), ports.files.forgetViewed()]);
  }
}
