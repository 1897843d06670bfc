/** Tells one signed-in user of their notices: by a toast while the app is in front, and otherwise by a notification. */
import type { Notice } from '@staff-console/protocol';
import debounce from 'lodash.debounce';
import { useOverlayStore } from '@/components/overlay/overlayStore';
import { engine } from '@/device/engine';
import { shownConversationId } from '@/navigation/actions';
import { tray } from '@/services/push/tray';
import { useNoticeStore } from '@/stores/noticeStore';
import { usePermission, usePushChoices } from '@/stores/pushStore';
import type { SessionState } from '@/stores/sessionStore';
import type { Account } from '@/sync/account';
import { inBackground } from '@/sync/context';
import type { Cancel } from '@/sync/ports';
import { announceFailedSends } from './failedSends';
import { NoticeList } from './NoticeList';
import { NoticeToast } from './NoticeToast';
import { Notifications } from './Notifications';
import { otherWorkspaces, wordsFor } from './words';

/** The socket carries one workspace's events, so only a fetch shows what colleagues did in the others. */
const POLL_MS = 30_000;
const FETCH_GAP_MS = 1000;

const session = (): SessionState => engine.session.store.getState();
const standing = (): readonly Notice[] => useNoticeStore.getState().notices;
const throttled = (work: () => Promise<unknown>): (() => void) & { cancel(): void } =>
  debounce(() => inBackground(work()), FETCH_GAP_MS, { leading: true, maxWait: FETCH_GAP_MS });

export class Notifier {
  readonly list: NoticeList;
  private readonly toast = new NoticeToast((notices) => wordsFor(notices, otherWorkspaces(session())));
  private readonly notifications = new Notifications(
    tray,
    (notices) => wordsFor(notices, session().workspaces.length > 1 ? session().workspaces : []),
    Date.now,
  );
  private readonly refetch = throttled(() => this.fetch());
  private readonly recount = throttled(() => engine.session.refreshWorkspaces());
  private readonly watchers: Cancel[];
  private stopWatchingLink: Cancel;
  /** The socket and a fetch can both bring the same notice. */
  private told = new Set<string>();
  /** Owed a toast, once the app is in front. */
  private untold: Notice[] = [];
  private hasFetched = false;
  /** Until the first fetch ends, even in failure: after a start offline, the user may be anywhere in the app. */
  private isStarting = true;

  constructor(account: Account) {
    this.list = new NoticeList(account.apiFor());
    this.stopWatchingLink = this.watchLink();
    const poll = setInterval(() => this.catchUp(), POLL_MS);
    this.watchers = [
      () => clearInterval(poll),
      announceFailedSends(account.outbox),
      engine.listen((signal) => (signal.type === 'notice' ? this.receive(signal.data) : this.refetch())),
      engine.session.store.subscribe(({ link }, before) => {
        if (link === before.link) return;
        this.stopWatchingLink();
        this.stopWatchingLink = this.watchLink();
      }),
      useNoticeStore.subscribe(({ notices }, before) => notices !== before.notices && this.withdrawGone()),
      useOverlayStore.subscribe(({ toast }, before) => before.toast && !toast && this.toastUntold()),
      tray.onAppInFront(() => {
        this.notifications.startAfresh();
        this.catchUp();
      }),
    ];
    this.refetch();
  }

  /** Opening a conversation answers its notices. One that comes while it is open stays, for nobody may be looking. */
  dismissOpened(): void {
    const shownId = shownConversationId();
    // Set only here and so never while the Inbox is in use, where its offer would move the rows.
    if (standing().length > 0) useNoticeStore.setState({ wasNeeded: true });
    this.list.dismiss(standing().filter(({ conversationId }) => conversationId === shownId));
  }

  stop(): void {
    for (const cancel of [...this.watchers, this.stopWatchingLink, this.refetch.cancel, this.recount.cancel])
      cancel();
    this.list.close();
    this.toast.keepOnly([]);
  }

  /** For a sign-out. A notification outlasts the app's quitting, so that a tap can start it again. */
  withdrawAll(): void {
    void this.notifications.update([]);
  }

  private catchUp(): void {
    this.refetch();
    if (otherWorkspaces(session()).length > 0) this.recount();
  }

  /** A notice ends with a change to its conversation. */
  private watchLink(): Cancel {
    return session().link.store.subscribe(({ replica: { conversations } }, { replica: before }) => {
      if (standing().some(({ conversationId: id }) => conversations.get(id) !== before.conversations.get(id)))
        this.refetch();
    });
  }

  private receive(notice: Notice): void {
    if (this.list.add(notice)) this.tell([notice]);
    if (notice.workspaceId !== session().workspace?.id) this.recount();
    // Its conversation may have changed again before this frame came.
    this.refetch();
  }

  private async fetch(): Promise<void> {
    const fresh = await this.list.refetch().catch(() => void (this.isStarting = false));
    if (!fresh) return;
    const isStart = this.isStarting && tray.isAppInFront();
    this.isStarting = false;
    this.hasFetched = true;
    if (isStart) this.dismissOpened();
    // The first screen shows what stands in its own workspace, and the picker in all of them.
    const activeId = session().workspace?.id;
    const isInView = ({ workspaceId }: Notice): boolean =>
      isStart && workspaceId === (activeId ?? workspaceId);
    this.tell(fresh.filter((notice) => !isInView(notice)));
    this.withdrawGone();
  }

  private tell(notices: readonly Notice[]): void {
    const fresh = notices.filter(({ id }) => !this.told.has(id));
    for (const { id } of fresh) this.told.add(id);
    const mayNotify = usePushChoices.getState().enabled && usePermission.getState().permission === 'granted';
    if (mayNotify && !tray.isAppInFront()) void this.notifications.update(standing(), fresh);
    else this.untold.push(...fresh);
    this.toastUntold();
  }

  private toastUntold(): void {
    if (this.untold.length === 0 || !tray.isAppInFront() || this.toast.isBlocked()) return;
    const shownId = shownConversationId();
    const applies = ({ id, conversationId }: Notice): boolean =>
      conversationId !== shownId && standing().some((notice) => notice.id === id);
    this.toast.add(this.untold.splice(0).filter(applies));
  }

  private withdrawGone(): void {
    const ids = new Set(standing().map(({ id }) => id));
    this.told = new Set([...this.told].filter((id) => ids.has(id)));
    this.untold = this.untold.filter(({ id }) => ids.has(id));
    this.toast.keepOnly(standing());
    if (this.hasFetched) void this.notifications.update(standing());
  }
}
