/** The closed sets of values in the API, with the words that staff read for them. */

export const ROLES = ['owner', 'agent'] as const;
export const STATUSES = ['open', 'waiting_human', 'resolved'] as const;
export const MODES = ['ai', 'human'] as const;
export const SENDERS = ['customer', 'ai', 'staff'] as const;
export const MESSAGE_TYPES = ['text', 'image', 'document', 'audio', 'video', 'other'] as const;
export const MESSAGE_STATES = ['pending', 'sent', 'delivered', 'read', 'failed'] as const;
export const NOTICE_KINDS = ['waiting', 'customer_replied', 'send_failed', 'auto_handed_back'] as const;
export const PROBLEM_KINDS = ['channel', 'model', 'credits'] as const;
export const ACTIVITY_KINDS = [
  'taken_over',
  'handed_back',
  'auto_handed_back',
  'passed_to_team',
  'escalated',
  'resolved',
  'reopened',
] as const;

export const WAITING_REASON_WORDS = {
  asked_for_person: 'Asked for a person',
  no_answer: 'The AI has no answer',
  unreadable_message: 'Sent something the AI cannot read',
  model_error: 'The AI could not reply',
  no_credits: 'The AI is out of credits',
  window_closed: 'The reply window closed before an answer',
  send_failed: 'A reply was not delivered',
  unread_message: 'Has a message that nobody has read',
  too_many_replies: 'The AI stopped after many replies in a row',
  passed_to_team: 'Passed to the team',
  restored: 'Restored from a backup, and may have been answered since',
} as const;

/** Why a message is `failed`. */
export const SEND_ERROR_WORDS = {
  withdrawn: 'Withdrawn when a person took over',
  window_closed: 'Window closed — customer must message first',
  undeliverable: 'WhatsApp cannot reach this customer',
  not_allowed: 'WhatsApp does not allow messages to this number',
  media_refused: 'WhatsApp refused the file',
  account_blocked: 'WhatsApp has paused this business number',
  unavailable: 'WhatsApp was busy or out of reach',
  rejected: 'WhatsApp refused the message',
  restored: 'Stopped by a restore. The customer may already have it',
} as const;

export const STANDARD_HAND_OVER_LINE =
  'I’ve passed this to our team. A person will reply here as soon as they can.';

/** The HTTP status of each `error.code`. */
export const ERROR_STATUS = {
  invalid: 400,
  code_invalid: 400,
  unauthenticated: 401,
  forbidden: 403,
  not_found: 404,
  taken: 409,
  not_holder: 409,
  window_closed: 409,
  unseen_messages: 409,
  too_large: 413,
  unsupported_type: 415,
  rate_limited: 429,
  internal: 500,
} as const;

export const CLOSE_CODES = { unauthenticated: 4401, forbidden: 4403 } as const;

export type Role = (typeof ROLES)[number];
export type Status = (typeof STATUSES)[number];
export type Mode = (typeof MODES)[number];
export type Sender = (typeof SENDERS)[number];
export type MessageType = (typeof MESSAGE_TYPES)[number];
export type MessageState = (typeof MESSAGE_STATES)[number];
export type NoticeKind = (typeof NOTICE_KINDS)[number];
export type ActivityKind = (typeof ACTIVITY_KINDS)[number];
export type WaitingReason = keyof typeof WAITING_REASON_WORDS;
export type SendError = keyof typeof SEND_ERROR_WORDS;
export type ErrorCode = keyof typeof ERROR_STATUS;
