import { MINUTE } from '@/utils/time';
import type { Fill } from './saveFile';

/** A browser is slow to join many small blobs. */
const PIECES_PER_BLOB = 32;

/** A download. Its pieces soon become blobs, which takes them out of the page's memory. */
export async function saveFile<T>(name: string, fill: Fill<T>): Promise<T> {
  const blobs: Blob[] = [];
  const pieces: BlobPart[] = [];
  const result = await fill((bytes) => {
    if (pieces.push(bytes as BlobPart) === PIECES_PER_BLOB) blobs.push(new Blob(pieces.splice(0)));
  });
  const link = document.createElement('a');
  link.href = URL.createObjectURL(
    new Blob([...blobs, ...pieces], { type: 'application/octet-stream' }),
  );
  link.download = name;
  link.click();
  setTimeout(() => URL.revokeObjectURL(link.href), MINUTE);
  return result;
}

export const saveHint = (): string | null => null;
