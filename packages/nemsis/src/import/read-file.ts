import { TextDecoder } from 'node:util';
import { getEncoding } from 'encoding-sniffer/sniffer';
import { SaxesParser } from 'saxes';
import { NO_DOCTYPE } from '../wording';
import { BadInput, type SourceEntry, type SourceReport } from './source';
import { Collector } from './collector';

function notXml(cause: string, line: number, within: SourceEntry | undefined): BadInput {
  const isUnclosed = cause.startsWith('unclosed tag');
  const advice = isUnclosed ? ['the file may have been cut short'] : [];
  // After a bare &, the parser reads on to the next semicolon before it objects.
  const suspect = (isUnclosed || cause.includes('entity')) && within;
  if (suspect) advice.push(`${suspect.element} may have an & that should be &amp;`);
  const said = advice.length > 0 ? `${cause} (${advice.join(', or ')})` : cause;
  return new BadInput(suspect ? suspect.line : line, `Not valid XML: ${said}`);
}

/**
 * Yields each report, with how many bytes have been read, and holds only a few at a time.
 * Throws `BadInput` where the file stops being XML, after the reports that came before.
 */
export async function* readReports(
  slices: AsyncIterable<Uint8Array>,
): AsyncGenerator<[SourceReport, number]> {
  const parser = new SaxesParser({ xmlns: true });
  const collector = new Collector();
  parser.on('opentag', (tag) => collector.openTag(tag, parser.line));
  parser.on('closetag', (tag) => collector.closeTag(tag));
  parser.on('text', (text) => collector.addText(text));
  parser.on('cdata', (text) => collector.addText(text));
  parser.on('doctype', () => {
    throw new BadInput(parser.line, NO_DOCTYPE);
  });
  parser.on('error', ({ message }) => {
    throw notXml(message.replace(/^\d+:\d+: |\.$/g, ''), parser.line, collector.entry);
  });

  let decoder: TextDecoder | undefined;
  let bytesRead = 0;
  for await (const slice of slices) {
    if (bytesRead === 0 && slice[0] === 0x50 && slice[1] === 0x4b)
      throw new BadInput(1, 'This is a zip archive; unzip it, and import the XML files in it');
    decoder ??= new TextDecoder(getEncoding(slice, { defaultEncoding: 'utf-8' }), { fatal: true });
    bytesRead += slice.length;
    try {
      parser.write(decode(decoder, slice, parser.line));
    } finally {
      for (const report of collector.finished.splice(0)) yield [report, bytesRead];
    }
  }
  if (bytesRead === 0) throw new BadInput(1, 'The file is empty');
  parser.close();
}

function decode(decoder: TextDecoder, slice: Uint8Array, firstLine: number): string {
  try {
    return decoder.decode(slice, { stream: true });
  } catch {
    // A slice can begin in the middle of a character.
    const readable = /^\uFFFD*[^\uFFFD]*/.exec(new TextDecoder(decoder.encoding).decode(slice));
    throw new BadInput(
      firstLine + String(readable).split('\n').length - 1,
      `Some text is not in the file's encoding (${decoder.encoding})`,
    );
  }
}
