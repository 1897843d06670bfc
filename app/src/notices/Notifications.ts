/**
 * Keeps the system's notifications in step with the notices: one each, or one for all in a flood.
 * It sets no timer, because Android runs none in the background.
 */
import type { Notice } from '@staff-console/protocol';
import type { Tray } from '@/services/push/PushService';
import { inTurns } from '@/utils/inTurns';
import { conversationCount, type Words } from './words';

export const TEST_ID = 'test';
const FLOOD_ID = 'flood';
const MOST_APART = 3;
/** A flood rings again only after this long. */
const RING_EVERY_MS = 60_000;

export class Notifications {
  /** Raised since the user last had the app in front. */
  private raised: Notice[] = [];
  private owed = new Set<string>();
  private flood: { rangAt: number; title: string } | null = null;
  private standing: ReadonlySet<string> = new Set();
  private readonly inTurn = inTurns();

  constructor(
    private readonly tray: Pick<Tray, 'show' | 'shownIds' | 'withdraw'>,
    private readonly wordsFor: (notices: readonly Notice[]) => Words,
    private readonly now: () => number,
  ) {}

  /** Raises the `fresh` ones, and withdraws whatever is not among `standing`, also from an earlier run of the app. */
  update(standing: readonly Notice[], fresh: readonly Notice[] = []): Promise<unknown> {
    this.standing = new Set(standing.map(({ id }) => id));
    this.raised = [...this.raised, ...fresh].filter(({ id }) => this.standing.has(id));
    for (const { id } of fresh) this.owed.add(id);
    return this.inTurn(() => this.apply()).catch(() => undefined);
  }

  /** The user is back, so what comes next is news again and no part of a flood. */
  startAfresh(): void {
    this.raised = [];
    this.flood = null;
  }

  private async apply(): Promise<void> {
    const shown = await this.tray.shownIds();
    const { raised, owed, standing } = this;
    this.owed = new Set();
    const isFlood = conversationCount(raised) > (this.flood ? 0 : MOST_APART);
    const merged = new Set(isFlood ? raised.map(({ id }) => id) : []);
    const stays = (id: string): boolean =>
      id === FLOOD_ID ? isFlood : id === TEST_ID || (standing.has(id) && !merged.has(id));
    await Promise.all(shown.filter((id) => !stays(id)).map((id) => this.tray.withdraw(id)));

    const fresh = raised.filter(({ id }) => owed.has(id));
    if (isFlood) return this.showFlood(raised, fresh.length > 0, shown.includes(FLOOD_ID));
    this.flood = null;
    for (const notice of fresh) await this.show(notice.id, [notice], false);
  }

  private async showFlood(notices: Notice[], hasGrown: boolean, isShown: boolean): Promise<void> {
    const { title } = this.wordsFor(notices);
    // One that was swiped away comes back only for someone new.
    if (!hasGrown && (!isShown || title === this.flood?.title)) return;
    const rangAt = this.flood?.rangAt ?? -Infinity;
    const rings = hasGrown && this.now() - rangAt >= RING_EVERY_MS;
    this.flood = { title, rangAt: rings ? this.now() : rangAt };
    await this.show(FLOOD_ID, notices, !rings);
  }

  /** A tap opens the first, which has waited longest. */
  private async show(id: string, notices: Notice[], quiet: boolean): Promise<void> {
    if (!notices[0]) return;
    const { workspaceId, conversationId } = notices[0];
    await this.tray.show({ id, ...this.wordsFor(notices), target: { workspaceId, conversationId }, quiet });
  }
}
