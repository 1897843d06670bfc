/** What staff call whoever has paused the AI. */

/** A reply from that app has no member behind it. */
export const PHONE_APP = 'WhatsApp Business app';

export function staffLabel(name: string | null): string {
  return name ?? PHONE_APP;
}
