/** Signing in and out, and choosing a workspace. It starts and stops the account and the workspace's link. */
import type { Me, Membership } from '@staff-console/protocol';
import { fetchMe, postCode, postCodeRequest } from '../api/auth';
import { createApi, type Api } from '../api/client';
import { ApiError, sessionEnded } from '../api/errors';
import { createSessionStore, nobody, type SessionStore } from '../stores/sessionStore';
import { endOfThread } from '../stores/workspaceStore';
import { Account } from './account';
import { CACHE_BOUNDS, pruneCaches } from './cache';
import { inBackground, type Context } from './context';
import { TOKENS_KEY, readTokens, writeTokens, type OwnedTokens } from './credentials';
import { keyOf } from './localStore';
import { normalizeServerUrl } from './serverUrl';
import type { SignOuts } from './signOuts';
import { WorkspaceLink } from './workspaceLink';

interface StoredSession extends Me {
  /** The workspace that was last open comes first. */
  recent: string[];
}

export class Session {
  readonly store: SessionStore;
  private recent: string[] = [];
  /** Changes whenever a session ends, which abandons one that was still being opened. */
  private era = {};

  constructor(
    private readonly context: Context,
    private readonly signOuts: SignOuts,
  ) {
    const account = this.newAccount('', null);
    this.store = createSessionStore(account, this.newLink(account, ''));
  }

  /** Takes up the stored session: at a start, or because another tab signed in or out. */
  async restore(): Promise<void> {
    const { localStore, ports } = this.context;
    const { era } = this;
    const serverUrl = (await localStore.read<string>(keyOf('server'))) ?? ports.defaultServerUrl();
    const stored = await localStore.read<StoredSession>(keyOf('session'));
    const tokens = await readTokens(ports.secrets).catch(() => null);
    if (this.era !== era) return;
    this.store.setState({ serverUrl });
    if (!serverUrl || !stored || stored.user.id !== tokens?.userId) {
      const { status, user, account } = this.store.getState();
      if (status !== 'signedOut') this.close('signedOut');
      // Closing saved this tab's cache, after the tab that signed out had wiped it.
      if (user) await account.forgetSeen();
    } else if (stored.user.id !== this.store.getState().user?.id) await this.open(serverUrl, stored, tokens);
  }

  async setServerUrl(typed: string): Promise<void> {
    const serverUrl = normalizeServerUrl(typed);
    if (this.store.getState().status === 'signedIn') {
      throw new ApiError('invalid', 'Sign out before changing the server.');
    }
    this.store.setState({ serverUrl });
    await this.context.localStore.keep(keyOf('server'), serverUrl);
  }

  async requestCode(email: string): Promise<void> {
    await postCodeRequest(this.anonymousApi(), email.trim());
  }

  async verifyCode(email: string, code: string): Promise<void> {
    const api = this.anonymousApi();
    const { user, workspaces, ...tokens } = await postCode(api, email.trim(), code.replace(/\s/g, ''));
    const stored = { user, workspaces, recent: [] };
    // Tokens are only ever shown to the server that issued them, even if the default one changes.
    await this.context.localStore.keep(keyOf('server'), api.url(''));
    await writeTokens(this.context.ports.secrets, user.id, tokens);
    await this.context.localStore.keep(keyOf('session'), stored);
    await this.open(api.url(''), stored, { ...tokens, userId: user.id });
  }

  /** Returns false, and changes nothing, when the user is not a member of it. */
  switchWorkspace(id: string): boolean {
    const { workspaces, workspace } = this.store.getState();
    const chosen = workspaces.find((membership) => membership.id === id);
    if (chosen && id !== workspace?.id) this.enter(chosen);
    return chosen !== undefined;
  }

  async refreshWorkspaces(): Promise<void> {
    const { account } = this.store.getState();
    const { user, workspaces } = await fetchMe(account.apiFor());
    const { account: current, workspace: active } = this.store.getState();
    if (current !== account) return;
    const workspace = workspaces.find(({ id }) => id === active?.id);
    this.store.setState({ user, workspaces, workspace: workspace ?? active });
    if (active && !workspace) this.enter(null, `You are no longer a member of ${active.name}.`);
    else this.remember();
  }

  /** The only thing that wipes the device. It works offline; the server hears of it when it can. */
  async signOut(): Promise<void> {
    const { account } = this.store.getState();
    const tokens = await readTokens(this.context.ports.secrets);
    this.close('signedOut');
    await account.wipe();
    if (tokens?.userId !== account.userId) return;
    await this.signOuts.add({ serverUrl: account.serverUrl, refreshToken: tokens.refreshToken });
    await this.forget(account);
  }

  close(status: 'starting' | 'signedOut', ended: string | null = null): void {
    this.stopWork();
    const account = this.newAccount('', null);
    this.store.setState({ ...nobody(account, this.newLink(account, '')), status, ended });
  }

  private stopWork(): void {
    const { account, link } = this.store.getState();
    this.era = {};
    link.stop();
    account.stop();
  }

  private async open(serverUrl: string, stored: StoredSession, tokens: OwnedTokens): Promise<void> {
    const { user, workspaces, recent } = stored;
    this.stopWork();
    const { era } = this;
    const account = this.newAccount(serverUrl, tokens);
    await account.load();
    if (this.era !== era) return;
    this.recent = recent;
    const workspace = workspaces.length === 1 ? workspaces[0] : workspaces.find(({ id }) => id === recent[0]);
    const link = this.newLink(account, workspace?.id ?? '');
    this.store.setState({
      ...nobody(account, link),
      status: 'signedIn',
      user,
      workspaces,
      workspace: workspace ?? null,
    });
    account.courier.start();
    if (workspace) inBackground(link.start());
    this.remember();
  }

  private enter(workspace: Membership | null, ended: string | null = null): void {
    const { account, link: left } = this.store.getState();
    left.stop();
    const link = this.newLink(account, workspace?.id ?? '');
    this.store.setState({ workspace, link, ended });
    if (workspace) inBackground(link.start());
    this.remember();
  }

  /** Stores the session, and drops the caches of workspaces that were left long ago or are lost. */
  private remember(): void {
    const { localStore } = this.context;
    const { user, workspaces, workspace } = this.store.getState();
    if (!user) return;
    const visited = [...new Set([...(workspace ? [workspace.id] : []), ...this.recent])];
    this.recent = visited
      .filter((id) => workspaces.some((w) => w.id === id))
      .slice(0, CACHE_BOUNDS.workspaces);
    inBackground(pruneCaches(localStore, user.id, this.recent));
    inBackground(localStore.replace(keyOf('session'), { user, workspaces, recent: this.recent }));
  }

  private async forget({ userId }: Account): Promise<void> {
    const { ports, localStore } = this.context;
    if ((await readTokens(ports.secrets))?.userId !== userId) return;
    await ports.secrets.removeItem(TOKENS_KEY);
    await localStore.remove(keyOf('session'));
  }

  private anonymousApi(): Api {
    const { serverUrl } = this.store.getState();
    if (!serverUrl) throw new ApiError('invalid', 'Enter the address of your server first.');
    return createApi({ serverUrl, isOnline: this.context.isOnline });
  }

  private newLink(account: Account, workspaceId: string): WorkspaceLink {
    return new WorkspaceLink(this.context, account, workspaceId, () =>
      inBackground(this.refreshWorkspaces()),
    );
  }

  private newAccount(serverUrl: string, tokens: OwnedTokens | null): Account {
    const account: Account = new Account(this.context, serverUrl, tokens, {
      onExpired: () => {
        this.close('signedOut', sessionEnded().message);
        // The operator may have ended it because the phone is lost. What the user typed waits for them.
        inBackground(Promise.all([this.forget(account), account.forgetSeen()]));
      },
      onStored: (workspaceId, message) => {
        const { link } = this.store.getState();
        if (link.workspaceId === workspaceId) link.actions.merge(message);
      },
      lastPositionIn: (id) => endOfThread(this.store.getState().link.store.getState(), id),
    });
    return account;
  }
}
