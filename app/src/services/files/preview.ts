/** Reads a recording's length, and a video's first frame, with a player that never plays. */
import { createVideoPlayer } from 'expo-video';
import type { Preview } from './types';

/** With a `pictureWidth` of null it reads only the length. Rejects when the file cannot be played, or on `signal`. */
export async function readPreview(
  url: string,
  pictureWidth: number | null,
  signal: AbortSignal,
): Promise<Preview> {
  const player = createVideoPlayer(url);
  player.muted = true;
  try {
    await new Promise<void>((resolve, reject) => {
      signal.addEventListener('abort', reject);
      const settle = (): void => {
        if (player.status === 'readyToPlay') resolve();
        if (player.status === 'error') reject(new Error('Cannot be played'));
      };
      player.addListener('statusChange', settle);
      settle();
    });
    const [picture] = pictureWidth
      ? await player.generateThumbnailsAsync([0], { maxWidth: pictureWidth })
      : [];
    return { seconds: player.duration || null, picture };
  } finally {
    player.release();
  }
}
