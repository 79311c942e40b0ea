import { strFromU8 } from 'fflate';

/** A chosen file may have been moved or changed since. */
export async function bytesOf(file: File): Promise<Uint8Array> {
  const buffer = await file.arrayBuffer().catch(() => {
    throw new Error('The file could not be opened. Choose it again.');
  });
  return new Uint8Array(buffer);
}

export const base64Of = (bytes: Uint8Array): string => btoa(strFromU8(bytes, true));
