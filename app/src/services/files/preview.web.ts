/** Reads a recording's length, and a video's first frame, with an element that never plays. */
import { JPEG_QUALITY } from './photoSize';
import type { Preview } from './types';

function drawFrame(video: HTMLVideoElement, width: number): string {
  const height = Math.round((width * video.videoHeight) / video.videoWidth);
  const canvas = Object.assign(document.createElement('canvas'), { width, height });
  canvas.getContext('2d')?.drawImage(video, 0, 0, width, height);
  return canvas.toDataURL('image/jpeg', JPEG_QUALITY);
}

export async function readPreview(
  url: string,
  pictureWidth: number | null,
  signal: AbortSignal,
): Promise<Preview> {
  const video = Object.assign(document.createElement('video'), { preload: 'metadata', src: url });
  const next = (event: string): Promise<unknown> =>
    new Promise((resolve, reject) => {
      video.addEventListener(event, resolve);
      video.addEventListener('error', reject);
      signal.addEventListener('abort', reject);
    });
  try {
    await next('loadedmetadata');
    const seconds = Number.isFinite(video.duration) ? video.duration : null;
    if (!pictureWidth || !video.videoWidth) return { seconds, picture: null };
    // Only a seek makes every browser decode a frame.
    video.currentTime = 0.001;
    await next('seeked');
    return { seconds, picture: drawFrame(video, pictureWidth) };
  } finally {
    video.removeAttribute('src');
    video.load();
  }
}
