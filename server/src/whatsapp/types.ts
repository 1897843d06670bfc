/** WhatsApp in our own terms: what the adapter hands to the inbox, and takes from delivery. Times are epoch ms. */
import type { MessageType, SendError } from '@staff-console/protocol';

/** At least one of the two ids is set. `waId` is kept exactly as WhatsApp wrote it. */
export interface Address {
  waId: string | null;
  userId: string | null;
}

export interface Customer extends Address {
  name: string | null;
}

/** A file that WhatsApp still holds. */
export interface RemoteFile {
  remoteId: string;
  mimeType: string;
  fileName: string | null;
}

export interface Content {
  type: MessageType;
  /** The body or the caption. For `other`, says in words what came. */
  text: string | null;
  file: RemoteFile | null;
  quotedChannelId: string | null;
  /** Context in words: forwarded, the ad that was tapped, a catalogue enquiry. */
  annotation: string | null;
}

export type Amendment =
  { kind: 'reaction'; emoji: string | null } | { kind: 'edit'; content: Content } | { kind: 'deletion' };

interface FromChat {
  channelId: string;
  customer: Customer;
  sentAt: number;
}

export type ChannelUpdate =
  | (FromChat & { kind: 'message'; content: Content })
  /** Sent by the business from the WhatsApp Business phone app. */
  | (FromChat & { kind: 'echo'; content: Content })
  /** With `isEcho`, the business amended its own message in the phone app. */
  | (FromChat & { kind: 'amendment'; isEcho: boolean; targetChannelId: string; amendment: Amendment })
  /** WhatsApp's own remark, such as a changed number. `customer` is who they were; it asks for no answer. */
  | (FromChat & { kind: 'system'; text: string; newAddress: Address | null })
  | {
      kind: 'status';
      channelId: string;
      recipient: Address;
      /** What we sent as `reference`, when WhatsApp repeats it. */
      reference: string | null;
      state: 'sent' | 'delivered' | 'read' | 'failed';
      /** Set for `failed`. */
      refusal: Refusal | null;
    };

export interface TranslatedWebhook {
  /** In the webhook's order. All text is free of NUL and lone surrogates. */
  updates: Array<{ phoneNumberId: string; update: ChannelUpdate }>;
  /** Messages and statuses that name nobody or make no sense, as JSON, to be kept for inspection. */
  oddEntries: string[];
}

export interface Refusal {
  /** `retry`: temporary. `fail`: final for this message. `pause`: nothing goes out until the owner acts. */
  action: 'retry' | 'fail' | 'pause';
  error: SendError;
  /** For `retry`: the least wait that WhatsApp asks for. */
  waitMs: number;
  /** For `pause`: what the owner has to do, in plain words. */
  advice: string | null;
}

export type SendOutcome =
  | { kind: 'accepted'; channelId: string }
  /** WhatsApp certainly did not take it. */
  | { kind: 'refused'; refusal: Refusal }
  /** It may have: the request left, and no clear answer came. */
  | { kind: 'unknown' };

export interface Channel {
  phoneNumberId: string;
  accessToken: string;
}

export interface OutgoingFile {
  mimeType: string;
  fileName: string;
  sizeBytes: number;
  open(): Promise<AsyncIterable<Uint8Array>>;
}

export interface Outgoing {
  to: Address;
  /** Comes back in the statuses, so that they find their message even when the answer to the send was lost. */
  reference: string;
  type: 'text' | 'image' | 'document';
  text: string | null;
  file: OutgoingFile | null;
  quotedChannelId: string | null;
}

export type Download =
  | { kind: 'found'; mimeType: string; bytes: AsyncIterable<Uint8Array> }
  | { kind: 'refused'; refusal: Refusal };

/** None of these throws. */
export interface WhatsAppClient {
  send(channel: Channel, message: Outgoing): Promise<SendOutcome>;
  markRead(channel: Channel, channelId: string): Promise<void>;
  download(channel: Channel, remoteId: string): Promise<Download>;
  /** Null when the token opens the number. */
  check(channel: Channel): Promise<Refusal | null>;
}
