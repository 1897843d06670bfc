/** Turns whatever was picked, pasted or dropped into a file that WhatsApp takes, or throws the reason in words. */
import { LIMITS, MIME_TYPES } from '@staff-console/protocol';
import { ApiError } from '@/api/errors';
import type { OutgoingFile } from '@/sync/ports';
import { acceptFor } from './pickDocuments';
import { redraw } from './redraw';
import type { LocalFile, PhotoFormat } from './types';

function isPhoto({ mimeType }: LocalFile): boolean {
  return mimeType.startsWith('image/');
}

async function preparePhoto(photo: LocalFile, format: PhotoFormat): Promise<OutgoingFile> {
  const redrawn = await redraw(photo.uri, format).catch(() => {
    throw new ApiError(
      'unsupported_type',
      'This photo cannot be read. Save it as a JPG or PNG and try again.',
    );
  });
  if (format === 'png' && redrawn.sizeBytes > LIMITS.imageBytes) return preparePhoto(photo, 'jpg');
  const fileName = `${photo.fileName.replace(/\.\w+$/, '')}.${format}`;
  return {
    ...redrawn,
    ...acceptFor('image', { ...redrawn, fileName, mimeType: MIME_TYPES[format] }),
    type: 'image',
  };
}

/** A PNG stays one where it fits, which keeps a screenshot sharp and a logo transparent. */
export async function prepareFile(file: LocalFile): Promise<OutgoingFile> {
  if (isPhoto(file)) return preparePhoto(file, file.mimeType === MIME_TYPES.png ? 'png' : 'jpg');
  return { ...acceptFor('document', file), type: 'document' };
}
