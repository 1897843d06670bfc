/** A voice note's length, or a video's length and first frame. Until it is read, and if it cannot be, there is none. */
import { sizeInWords } from '@staff-console/protocol';
import { useEffect, useState } from 'react';
import { useConnection } from '@/hooks/useWorkspace';
import { readPreview } from '@/services/files/preview';
import type { Preview, RemoteFile } from '@/services/files/types';
import { inBackground } from '@/sync/context';
import { inTurns } from '@/utils/inTurns';
import { minutesAndSeconds } from '@/utils/timeWords';

const MOST_REMEMBERED = 30;
const PICTURE_WIDTH = 480;

/** So that a row which scrolls back into view fetches nothing. */
const remembered = new Map<string, Preview>();
/** A phone has few decoders. */
const inTurn = inTurns();

async function read(file: RemoteFile, signal: AbortSignal): Promise<Preview | undefined> {
  const url = signal.aborted ? null : await file.freshUrl();
  if (!url || signal.aborted) return undefined;
  const preview = await readPreview(url, file.mimeType.startsWith('video/') ? PICTURE_WIDTH : null, signal);
  remembered.set(file.id, preview);
  for (const id of [...remembered.keys()].slice(0, -MOST_REMEMBERED)) remembered.delete(id);
  return preview;
}

/** `extent` is the length in words, or else the size. */
export function usePreview(file: RemoteFile): { extent: string; picture: Preview['picture'] } {
  const { isOffline } = useConnection();
  const [preview, setPreview] = useState(() => remembered.get(file.id));

  useEffect(() => {
    if (preview || isOffline) return;
    const reading = new AbortController();
    inBackground(inTurn(() => read(file, reading.signal).then(setPreview)));
    return () => reading.abort();
  }, [file, preview, isOffline]);

  return {
    extent: preview?.seconds ? minutesAndSeconds(Math.max(1, preview.seconds)) : sizeInWords(file.sizeBytes),
    picture: preview?.picture,
  };
}
