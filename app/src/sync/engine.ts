/** The root of `sync/`, and the one watcher of the network, the app's state and other tabs. */
import { createDeviceStore } from '../stores/deviceStore';
import { inBackground, type Context, type Signal } from './context';
import { LocalStore, keyOf } from './localStore';
import type { Cancel, Ports } from './ports';
import { Session } from './session';
import { SignOuts } from './signOuts';

export class Engine {
  readonly device = createDeviceStore();
  readonly session: Session;
  private readonly signOuts: SignOuts;
  private readonly listeners = new Set<(signal: Signal) => void>();
  private watchers: Cancel[] = [];

  constructor(private readonly ports: Ports) {
    const context: Context = {
      ports,
      device: this.device,
      localStore: new LocalStore(ports.storage, this.device),
      isOnline: () => this.device.getState().online,
      serverNow: () => this.serverNow(),
      signal: (signal) => this.onSignal(signal),
    };
    this.signOuts = new SignOuts(context);
    this.session = new Session(context, this.signOuts);
  }

  start(): Promise<void> {
    this.watchers = [
      this.ports.storage.onForeignWrite((key) => this.onForeignWrite(key)),
      this.ports.watchSurroundings({
        onNetwork: (online) => {
          if (online === this.device.getState().online) return;
          this.device.setState({ online });
          this.resume();
        },
        onForeground: () => this.resume(),
        onBackground: () => this.session.store.getState().link.save(),
      }),
    ];
    this.signOuts.deliver();
    return this.session.restore();
  }

  /** Leaves nothing in memory: the next `start` has only what was stored. */
  stop(): void {
    for (const cancel of this.watchers) cancel();
    this.signOuts.stop();
    this.session.close('starting');
    this.device.setState(this.device.getInitialState());
  }

  serverNow(): number {
    return this.ports.clock.now() + this.device.getState().clockOffsetMs;
  }

  listen(listener: (signal: Signal) => void): Cancel {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  }

  private resume(): void {
    const { account, link } = this.session.store.getState();
    link.reconnect();
    account.courier.hurry();
    this.signOuts.deliver();
  }

  private onSignal(signal: Signal): void {
    // Roles and memberships may have changed while the device was away.
    if (signal.type === 'connected') inBackground(this.session.refreshWorkspaces());
    for (const listener of this.listeners) listener(signal);
  }

  private onForeignWrite(key: string): void {
    const { account } = this.session.store.getState();
    if (key === keyOf('session')) return inBackground(this.session.restore());
    inBackground(account.outbox.reread(key));
    inBackground(account.drafts.reread(key));
  }
}
