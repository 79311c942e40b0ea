import { answerTo } from './request';

const KEEP_FILE_MS = 60_000;

/** Saves the reply to a POST as a file, but only once all of it has come. It has no time limit. */
export async function download(
  name: string,
  path: string,
  body: unknown,
  onProgress: (bytes: number) => void,
): Promise<void> {
  let bytes = 0;
  onProgress(bytes);
  const counter = new TransformStream<Uint8Array, Uint8Array>({
    transform(chunk, next) {
      onProgress((bytes += chunk.length));
      next.enqueue(chunk);
    },
  });
  const response = await answerTo('POST', path, body);
  const file = await new Response(response.body?.pipeThrough(counter), response)
    .blob()
    .catch(() => {
      throw new Error('The connection broke, so no file was saved. Try again.');
    });
  saveFile(name, file);
}

export function saveFile(name: string, file: Blob): void {
  const href = URL.createObjectURL(file);
  saveFrom(href, name);
  setTimeout(() => URL.revokeObjectURL(href), KEEP_FILE_MS);
}

/** With no name, the file keeps the one that the server gives it. */
export function saveFrom(href: string, name = ''): void {
  Object.assign(document.createElement('a'), { href, download: name }).click();
}
