/** What the simulator knows. All of it is plain JSON, so that it can be saved and sent to the page. Times are epoch ms. */

export type Json = Record<string, unknown>;

export interface Business {
  name: string;
  /** With its plus. */
  number: string;
  phoneNumberId: string;
  wabaId: string;
}

/** How WhatsApp names a customer. `phone` is digits alone, and null for a customer who hides it. */
export interface Identity {
  name: string | null;
  phone: string | null;
  userId: string | null;
}

export interface StoredFile {
  id: string;
  phoneNumberId: string;
  mimeType: string;
  fileName: string | null;
  sizeBytes: number;
  sha256: string;
  expiresAt: number;
}

export type DeliveryStatus = 'sent' | 'delivered' | 'read';

export interface ChatMessage {
  id: string;
  from: 'customer' | 'business';
  type: string;
  /** The body or the caption. */
  text: string | null;
  file: StoredFile | null;
  replyTo: string | null;
  /** The sender's `biz_opaque_callback_data`. */
  reference: string | null;
  at: number;
  status: DeliveryStatus;
  reaction: string | null;
  edited: boolean;
  deleted: boolean;
  /** Sent from the WhatsApp Business phone app, so that no status is reported for it. */
  echo: boolean;
}

/** One customer's chat with one business. `key` outlasts a change of number. */
export interface Chat {
  key: string;
  phoneNumberId: string;
  customer: Identity;
  windowEndsAt: number;
  messages: ChatMessage[];
}

/** Names a chat, and says who the customer is in case it has to be started. */
export interface ChatRef extends Identity {
  key: string;
  phoneNumberId: string;
}

export interface Change {
  wabaId: string;
  field: string;
  value: Json;
}

/** A webhook that has had no 200 yet. Those of one lane go out in order. */
export interface Posting {
  lane: string;
  payload: unknown;
}

export interface Snapshot {
  businesses: Business[];
  chats: Chat[];
  files: StoredFile[];
  postings: Posting[];
}

export const MINUTE = 60_000;
export const DAY = 24 * 60 * MINUTE;
export const MB = 2 ** 20;

export function toSeconds(time: number): string {
  return String(Math.floor(time / 1000));
}
