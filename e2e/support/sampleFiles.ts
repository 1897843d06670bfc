/** Files as staff and customers have them, made at test time. */
import { createCipheriv } from 'node:crypto';
import type { Page } from 'playwright-core';
import sharp from 'sharp';

/** Bytes that do not compress, the same on every run. */
export function noise(size: number) {
  return createCipheriv('aes-128-ctr', Buffer.alloc(16), Buffer.alloc(16)).update(Buffer.alloc(size));
}

export function pdfOf(size: number) {
  const bytes = noise(size);
  bytes.write('%PDF-1.4\n');
  return bytes;
}

export function smallPhoto(background = 'teal') {
  return sharp({ create: { width: 800, height: 600, channels: 3, background } })
    .jpeg()
    .toBuffer();
}

/** Over 8 MB, as from a phone held upright: stored on its side, with a location. Shown upright, its top is red. */
export function cameraPhoto() {
  const [width, height] = [4032, 3024];
  const red = { create: { width: 600, height, channels: 3, background: 'red' } } as const;
  return sharp(noise(width * height * 3), { raw: { width, height, channels: 3 } })
    .composite([{ input: red, left: 0, top: 0 }])
    .withMetadata({ orientation: 6 })
    .withExifMerge({ IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '48/1 12/1 30/1' } })
    .jpeg({ quality: 90 })
    .toBuffer();
}

export async function describePhoto(bytes: Uint8Array) {
  const { format, width, height, exif } = await sharp(bytes).metadata();
  const topRight = { left: width - 10, top: 10, width: 1, height: 1 };
  const [red = 0, green = 0] = await sharp(bytes).extract(topRight).raw().toBuffer();
  return { format, width, height, hasMetadata: exif !== undefined, isRedOnTop: red > 200 && green < 50 };
}

/** A silent WAV, which every browser plays. */
export function recording(seconds: number) {
  const rate = 8000;
  const bytes = Buffer.alloc(44 + seconds * rate, 128);
  bytes.write('RIFF....WAVEfmt ');
  bytes.write('data', 36);
  // Sizes, then one channel of 8-bit samples.
  const fields = {
    4: bytes.length - 8,
    16: 16,
    20: 0x10001,
    24: rate,
    28: rate,
    32: 0x80001,
    40: seconds * rate,
  };
  for (const [offset, value] of Object.entries(fields)) bytes.writeUInt32LE(value, Number(offset));
  return bytes;
}

/** A short MP4 of one colour, which the browser itself records. */
export async function filmOf(page: Page, colour: string) {
  const bytes = await page.evaluate(async (fillStyle) => {
    const canvas = document.createElement('canvas');
    const pen = Object.assign(canvas.getContext('2d'), { fillStyle });
    const recorder = new MediaRecorder(canvas.captureStream(), { mimeType: 'video/mp4' });
    const parts = [];
    recorder.ondataavailable = ({ data }) => parts.push(data);
    let framesLeft = Infinity;
    recorder.onstart = () => (framesLeft = 30);
    recorder.start();
    while (framesLeft-- > 0) {
      pen.fillRect(0, 0, canvas.width, canvas.height);
      await new Promise(requestAnimationFrame);
    }
    await new Promise((stopped) => ((recorder.onstop = stopped), recorder.stop()));
    return [...new Uint8Array(await new Blob(parts).arrayBuffer())];
  }, colour);
  return Buffer.from(bytes);
}
