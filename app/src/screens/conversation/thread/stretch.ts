/** Which of a thread's rows are drawn: one unbroken stretch, which moves along as the reader nears an end of it. */
import { hasFile } from '../files/MessageFile';
import type { Row } from './rows';

export interface Stretch {
  rows: readonly Row[];
  start: number;
  /** One past the last drawn row. */
  end: number;
}

/** About the room that the thread has, in points. */
export interface Room {
  width: number;
  height: number;
}

/** The stretch grows at an end that is nearer than this many screens. */
const SCREENS_AHEAD = 1.5;
/** Few enough to draw between two frames. */
const ROWS_A_STEP = 4;
const LOWEST_ROW = 32;

/** So many reach far enough on both sides however low they are, so a row that is let go is never in view. */
function mostRows({ height }: Room): number {
  return Math.ceil(((2 * SCREENS_AHEAD + 1) * height) / LOWEST_ROW) + ROWS_A_STEP;
}

/** A guess that is too high only leaves part of the screen to the next step. */
function likelyHeight(row: Row | undefined, { width }: Room): number {
  if (row?.kind !== 'message') return LOWEST_ROW;
  const { message } = row.entry;
  const furtherLines = Math.floor((message.text?.length ?? 0) / (width / 13));
  return (hasFile(message) ? 80 : 44) + 23 * furtherLines;
}

/** One screenful, which is all that opening a thread waits for. */
export function newestOf(rows: readonly Row[], room: Room): Stretch {
  let start = rows.length;
  for (let left = room.height; start > 0 && left > 0;) left -= likelyHeight(rows[--start], room);
  return { rows, start, end: rows.length };
}

/** The same place in a thread that has changed. For a reader who follows it, that reaches to its end. */
export function carriedOver(old: Stretch, rows: readonly Row[], follows: boolean, room: Room): Stretch {
  if (old.rows === rows && (!follows || old.end === rows.length)) return old;
  const drawn = old.rows.slice(old.start, old.end);
  for (const { key } of drawn) {
    const start = rows.findLastIndex((row) => row.key === key);
    if (start < 0) continue;
    if (!follows) return { rows, start, end: Math.min(start + drawn.length, rows.length) };
    if (rows.length - start > mostRows(room)) break;
    return { rows, start, end: rows.length };
  }
  return newestOf(rows, room);
}

export function isNear(distance: number, { height }: Room): boolean {
  return distance < SCREENS_AHEAD * height;
}

/** `above` and `below` are how far the drawn rows reach beyond what is in view. */
export function stepped(stretch: Stretch, above: number, below: number, room: Room): Stretch {
  const { rows, start, end } = stretch;
  if (start > 0 && isNear(above, room)) {
    const earlier = Math.max(0, start - ROWS_A_STEP);
    return { rows, start: earlier, end: Math.min(end, earlier + mostRows(room)) };
  }
  if (end < rows.length && isNear(below, room)) {
    const later = Math.min(rows.length, end + ROWS_A_STEP);
    return { rows, start: Math.max(start, later - mostRows(room)), end: later };
  }
  return stretch;
}
