/** The device's store as JSON records. Keys read `staff-console/<kind>/<user>/<workspace>/<name>`. */
import { ApiError } from '../api/errors';
import type { DeviceStore } from '../stores/deviceStore';
import { inTurns } from '../utils/inTurns';
import type { KeyValueStore } from './ports';

type Kind = 'server' | 'session' | 'outbox' | 'draft' | 'uses' | 'cache';

export function keyOf(kind: Kind, ...parts: string[]): string {
  return ['staff-console', kind, ...parts, ''].join('/');
}

function storageFull(): ApiError {
  return new ApiError(
    'storage_full',
    'This device’s storage is full, so what you type cannot be kept. Free some space and try again.',
  );
}

/** Why something could not be stored. A file that has gone says so itself; a device gives no reason but lack of room. */
export function whyNotStored(error: unknown): ApiError {
  return error instanceof ApiError ? error : storageFull();
}

export class LocalStore {
  /** Calls take turns, so that a read sees every write that was asked for before it. */
  private readonly inTurn = inTurns();

  constructor(
    private readonly storage: KeyValueStore,
    private readonly device: DeviceStore,
  ) {}

  /** A record that cannot be read counts as absent, and is left where it is. */
  read<Value>(key: string): Promise<Value | null> {
    return this.inTurn(async () => JSON.parse((await this.storage.getItem(key)) ?? 'null') as Value).catch(
      () => null,
    );
  }

  keys(prefix: string): Promise<string[]> {
    return this.inTurn(() => this.keysNow(prefix));
  }

  /** For what must not be lost. The cache makes room for it; if that is not enough, staff are told. */
  keep(key: string, value: unknown): Promise<void> {
    return this.inTurn(() => this.keepNow(key, value));
  }

  /** As `keep`, unless another tab has removed the record. Resolves with whether it was there. */
  replace(key: string, value: unknown): Promise<boolean> {
    return this.inTurn(async () => {
      if ((await this.storage.getItem(key)) === null) return false;
      await this.keepNow(key, value);
      return true;
    });
  }

  /** For what can be fetched again: without room, the device simply goes without. */
  cache(key: string, json: string): Promise<void> {
    return this.inTurn(() => this.storage.setItem(key, json)).catch(() => undefined);
  }

  /** Removes every record under a key or the start of one. */
  clear(prefix: string): Promise<void> {
    return this.inTurn(() => this.clearNow(prefix));
  }

  remove(key: string): Promise<void> {
    return this.inTurn(() => this.storage.removeItem(key));
  }

  private async keepNow(key: string, value: unknown): Promise<void> {
    const write = (): Promise<void> => this.storage.setItem(key, JSON.stringify(value));
    try {
      await write().catch(() => this.clearNow(keyOf('cache')).then(write));
      if (this.device.getState().storageProblem) this.device.setState({ storageProblem: null });
    } catch {
      const error = storageFull();
      this.device.setState({ storageProblem: error.message });
      throw error;
    }
  }

  private async keysNow(prefix: string): Promise<string[]> {
    return (await this.storage.getAllKeys()).filter((key) => key.startsWith(prefix));
  }

  private async clearNow(prefix: string): Promise<void> {
    await Promise.all((await this.keysNow(prefix)).map((key) => this.storage.removeItem(key)));
  }
}
