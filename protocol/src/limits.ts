/** Every limit that both the app and the server enforce. Characters are code points; 1 MB is 2^20 bytes. */

export const MB = 2 ** 20;

export const LIMITS = {
  messageCharacters: 4096,
  captionCharacters: 1024,
  noteCharacters: 1024,
  searchCharacters: 100,
  templateTitleCharacters: 40,
  templateBodyCharacters: 1024,
  templatesPerWorkspace: 1000,
  templateImportBytes: 2 * MB,
  knowledgeTitleCharacters: 200,
  knowledgeBodyCharacters: 50_000,
  knowledgeFileBytes: 20 * MB,
  knowledgeItemsPerWorkspace: 1000,
  /** Of all live items together. The AI holds their index in memory. */
  knowledgeCharactersPerWorkspace: 10_000_000,
  aiLineCharacters: 1024,
  followUpMinutes: 23 * 60,
  imageBytes: 5 * MB,
  imageEdgePixels: 1600,
  documentBytes: 100 * MB,
  pageSize: 50,
  sendAttempts: 3,
} as const;

export const REPLY_WINDOW_MS = 24 * 60 * 60 * 1000;
export const HEARTBEAT_MS = 15_000;

/** PostgreSQL cannot store NUL or half a surrogate pair, and neither is text that anyone typed. */
export const UNSTORABLE = /[\0\ud800-\udfff]/u;

export function countCharacters(text: string): number {
  return Array.from(text).length;
}

/** Cuts to at most `characters`, never through a code point. */
export function shorten(text: string, characters: number): string {
  if (text.length <= characters) return text;
  const points = Array.from(text.slice(0, 2 * characters + 1));
  return points.length <= characters ? text : `${points.slice(0, characters - 1).join('')}…`;
}
