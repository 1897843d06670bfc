/** The stored rows. Times are epoch milliseconds, booleans are 0 or 1, and JSON is text: both databases take these alike. */
import type {
  ActivityKind,
  KnowledgeItem,
  MessageState,
  MessageType,
  Mode,
  NoticeKind,
  Role,
  SendError,
  Sender,
  Status,
  WaitingReason,
} from '@staff-console/protocol';

export interface Tables {
  /** One row. */
  installation: {
    formatVersion: number;
    logId: string;
    noticeSerial: number;
    /** Rises whenever someone loses access, so that every process checks its sockets again. */
    accessVersion: number;
  };
  users: { id: string; email: string; displayName: string; createdAt: number };
  /** One row an address, known or not, under a keyed hash of it. `attempts` is JSON. */
  signInAttempts: { addressKey: string; attempts: string; expiresAt: number };
  sessions: { id: string; userId: string; refreshHash: string; expiresAt: number; createdAt: number };
  accessTokens: { hash: string; sessionId: string; expiresAt: number };
  deviceTokens: { token: string; userId: string; sessionId: string; platform: string; pushEnabled: number };
  plans: { id: string; name: string; aiMessageLimit: number };
  workspaces: {
    id: string;
    name: string;
    planId: string;
    creditBalance: number;
    channelNumber: string | null;
    phoneNumberId: string | null;
    wabaId: string | null;
    /** Encrypted, and different after each `channel connect`. */
    channelToken: string | null;
    channelProblem: string | null;
    modelProblem: string | null;
    modelAlertAt: number | null;
    handOverLine: string | null;
    followUpLine: string | null;
    followUpAfterMinutes: number;
    /** The start of the usage period that devices were last told of. */
    announcedPeriod: string;
    createdAt: number;
  };
  memberships: { workspaceId: string; userId: string; role: Role };
  usagePeriods: {
    workspaceId: string;
    periodStart: string;
    periodEnd: string;
    aiMessagesUsed: number;
    creditsSpent: number;
  };
  /** The row that every write to a workspace locks first. */
  counters: { workspaceId: string; seq: number; open: number; waiting_human: number; resolved: number };
  events: { workspaceId: string; seq: number; frame: string };
  /** A contact has one conversation, and they share an id. */
  contacts: {
    id: string;
    workspaceId: string;
    /** Short and unique within the workspace, to keep the search index small. */
    serial: number;
    waId: string | null;
    userId: string | null;
    /** Their user id, or else their number, before the last change of number. */
    formerAddress: string | null;
    name: string | null;
    searchText: string;
  };
  /** Every ending of each contact's name and number, so that any part of them is the start of a term. */
  searchTerms: { workspaceId: string; term: string; contactSerial: number };
  conversations: {
    id: string;
    workspaceId: string;
    status: Status;
    mode: Mode;
    assigneeUserId: string | null;
    takenOverAt: number | null;
    waitingReason: WaitingReason | null;
    waitingSince: number | null;
    lastMessageAt: number;
    lastMessagePreview: string;
    lastPosition: number;
    /** Also gives the contact's last-seen time: 24 hours earlier. */
    channelWindowEndsAt: number | null;
    seq: number;
    turnDueAt: number | null;
    sendDueAt: number | null;
    timerDueAt: number | null;
    /** JSON: the rest of `ConversationState`, which no query looks into. */
    progress: string;
  };
  messages: {
    id: string;
    workspaceId: string;
    conversationId: string;
    position: number;
    seq: number;
    sender: Sender;
    staffUserId: string | null;
    type: MessageType;
    text: string | null;
    mediaId: string | null;
    templateId: string | null;
    state: MessageState;
    errorCode: SendError | null;
    channelId: string | null;
    createdAt: number;
    /** JSON: the rest of `MessageRecord`, which no query looks into. */
    details: string;
  };
  activities: {
    conversationId: string;
    position: number;
    kind: ActivityKind;
    userName: string | null;
    reason: string | null;
    createdAt: number;
  };
  notices: {
    id: string;
    serial: number;
    userId: string;
    workspaceId: string;
    conversationId: string;
    kind: NoticeKind;
    title: string;
    body: string;
  };
  /** Conversations that will be mailed to the members if they still wait unread at `dueAt`. */
  waitingMails: { conversationId: string; workspaceId: string; dueAt: number };
  oddWebhookEntries: { id: string; entry: string; receivedAt: number };
  jobs: {
    id: string;
    kind: string;
    payload: string;
    dueAt: number;
    attempts: number;
    leaseToken: string | null;
  };
  media: {
    id: string;
    workspaceId: string;
    key: string;
    mimeType: string;
    sizeBytes: number;
    fileName: string;
    createdAt: number;
  };
  templates: { id: string; workspaceId: string; title: string; body: string; updatedAt: number };
  knowledgeItems: {
    id: string;
    workspaceId: string;
    type: KnowledgeItem['type'];
    title: string;
    body: string | null;
    url: string | null;
    mediaId: string | null;
    status: KnowledgeItem['status'];
    error: string | null;
    /** Rises with each edit. */
    version: number;
    /** The version whose text the AI answers from. */
    liveVersion: number | null;
    liveTitle: string | null;
    liveText: string | null;
    updatedAt: number;
  };
}
