/** A knowledge item as it is typed, and as the server takes it. */
import { LIMITS, shorten, type KnowledgeInput, type KnowledgeItem } from '@staff-console/protocol';
import type { LocalFile } from '@/services/files/types';
import { whyTooLong } from '@/utils/formChecks';

export interface KnowledgeForm {
  type: KnowledgeItem['type'];
  title: string;
  body: string;
  url: string;
  /** Picked on this device, or already on the server. */
  file: LocalFile | { mediaId: string; fileName: string } | null;
}

export type KnowledgeErrors = Partial<Record<'title' | 'body' | 'url' | 'file', string>>;

export function formOfItem(item: KnowledgeItem | null): KnowledgeForm {
  return {
    type: item?.type ?? 'text',
    title: item?.title ?? '',
    body: item?.body ?? '',
    url: item?.url ?? '',
    file: item?.mediaId ? { mediaId: item.mediaId, fileName: item.fileName ?? item.title } : null,
  };
}

export function isEdited(form: KnowledgeForm, first: KnowledgeForm): boolean {
  return (['title', 'body', 'url', 'file'] as const).some((field) => form[field] !== first[field]);
}

/** The link as an http(s) address, or null. People leave the scheme off what they type. */
export function webAddressOf(typed: string): string | null {
  const link = typed.trim();
  if (/^https?:\/\/[^\s/?#]+\S*$/i.test(link)) return link;
  return /^[^\s/?#:@.]+(\.[^\s/?#:@.]+)+(:\d+)?([/?#]\S*)?$/.test(link) ? `https://${link}` : null;
}

export const NOT_A_LINK = 'Enter a link that starts with http:// or https://';

export function checkKnowledge({ type, title, body, url, file }: KnowledgeForm): KnowledgeErrors {
  const titleError = whyTooLong(title, LIMITS.knowledgeTitleCharacters);
  if (type === 'url') return { title: titleError, url: webAddressOf(url) ? undefined : NOT_A_LINK };
  if (type === 'file') return { title: titleError, file: file ? undefined : 'Choose a file.' };
  return {
    title: title.trim() ? titleError : 'Enter a title.',
    body: body.trim() ? whyTooLong(body, LIMITS.knowledgeBodyCharacters) : 'Enter what the AI should know.',
  };
}

/** For a form that passed the check. A link or a file with no title is named after itself. */
export async function inputOfForm(
  { type, title: typedTitle, body, url: typedUrl, file }: KnowledgeForm,
  upload: (file: LocalFile) => Promise<{ id: string }>,
): Promise<KnowledgeInput> {
  const titleOr = (name: string): string =>
    typedTitle.trim() || shorten(name, LIMITS.knowledgeTitleCharacters);
  if (type === 'file' && file) {
    return {
      type,
      title: titleOr(file.fileName),
      mediaId: 'mediaId' in file ? file.mediaId : (await upload(file)).id,
    };
  }
  const url = type === 'url' && webAddressOf(typedUrl);
  if (url) return { type: 'url', title: titleOr(url.replace(/^https?:\/\/|\/$/gi, '')), url };
  return { type: 'text', title: typedTitle.trim(), body };
}
