import { MAX_STATE_FILES_BYTES, type StateFiles } from '@ems/protocol';
import { unzipSync } from 'fflate';
import { base64Of, bytesOf } from '../api/files';

type Named = [name: string, bytes: Uint8Array];

const tooLarge = `The files may come to ${MAX_STATE_FILES_BYTES / 2 ** 20} MB at most.`;

/** NEMSIS gives out its schema as a zip, so one may be chosen as it was downloaded. */
export async function readChosenFiles(chosen: File[]): Promise<StateFiles> {
  let room = MAX_STATE_FILES_BYTES;
  const fits = (size: number): boolean => (room -= size) >= 0;

  const files: Named[] = [];
  for (const file of chosen) {
    const isZip = /\.zip$/i.test(file.name);
    if (file.size > MAX_STATE_FILES_BYTES || !(isZip || fits(file.size))) throw new Error(tooLarge);
    const bytes = await bytesOf(file);
    files.push(...(isZip ? unzip(file.name, bytes, fits) : [[file.name, bytes] as Named]));
    if (room < 0) throw new Error(tooLarge);
    if (files.length === 0) throw new Error(`${file.name} holds no .xsd or .sch file.`);
  }

  const schemas = files.map(([name]) => name).filter((name) => /\.xsd$/i.test(name));
  const repeated = schemas.find((name, index) => schemas.indexOf(name) !== index);
  if (repeated) throw new Error(`${repeated} is there twice. Choose one set of schema files.`);
  return { files: files.map(([name, bytes]) => ({ name, base64: base64Of(bytes) })) };
}

function unzip(zipName: string, zip: Uint8Array, fits: (size: number) => boolean): Named[] {
  // A Mac adds a `._` twin of every file.
  const wanted = /(?:^|[/\\])([^./\\][^/\\]*\.(?:xsd|sch))$/i;
  try {
    const entries = unzipSync(zip, {
      filter: ({ name, originalSize }) => wanted.test(name) && fits(originalSize),
    });
    return Object.entries(entries).map(([path, bytes]) => [wanted.exec(path)?.[1] ?? path, bytes]);
  } catch {
    throw new Error(`${zipName} could not be opened as a zip file. Download it again.`);
  }
}
