/** What every part of `sync/` is given. */
import type { Notice } from '@staff-console/protocol';
import type { DeviceStore } from '../stores/deviceStore';
import type { LocalStore } from './localStore';
import type { Ports } from './ports';

export type Signal = { type: 'notice'; data: Notice } | { type: 'connected' };

export interface Context {
  ports: Ports;
  localStore: LocalStore;
  device: DeviceStore;
  isOnline(): boolean;
  serverNow(): number;
  signal(signal: Signal): void;
}

/** For work whose failure is already on screen, or needs no showing. */
export function inBackground(work: Promise<unknown>): void {
  work.catch(() => undefined);
}
