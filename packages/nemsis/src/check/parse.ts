import type { XmlDocument } from 'libxml2-wasm';
import { parseXmlDocument, type Document } from 'slimdom';
import { NO_DOCTYPE } from '../wording';

export type Libxml = typeof import('libxml2-wasm');

/** It compiles its WebAssembly with a top-level await, so only `import()` loads it everywhere. */
export const loadLibxml = (): Promise<Libxml> => import('libxml2-wasm');

export class NotXml extends Error {
  constructor(
    message: string,
    readonly line: number,
  ) {
    super(message);
  }
}

/** Reads any encoding that the file declares. The caller disposes of the document. */
export function parse(libxml: Libxml, bytes: Uint8Array, url?: string): XmlDocument {
  const { XML_PARSE_NO_XXE, XML_PARSE_BIG_LINES, XML_PARSE_NOCDATA } = libxml.ParseOption;
  const option = XML_PARSE_NO_XXE | XML_PARSE_BIG_LINES | XML_PARSE_NOCDATA;
  let document: XmlDocument;
  try {
    document = libxml.XmlDocument.fromBuffer(bytes, { url, option });
  } catch (error) {
    if (!(error instanceof libxml.XmlParseError)) throw error;
    const [first] = error.details;
    throw new NotXml(`Not XML: ${(first ?? error).message.trim()}`, first?.line ?? 1);
  }
  if (document.dtd === null) return document;
  document.dispose();
  // The parser does not say which line it is on. In UTF-16 a byte stands between the letters.
  const [before = ''] = /^[^]*?<.?!.?D/.exec(Buffer.from(bytes).toString('latin1')) ?? [];
  throw new NotXml(NO_DOCTYPE, before.split('\n').length);
}

/** The same document for the XPath 3.1 engine, since libxml2 has only XPath 1. */
export function toDom(document: XmlDocument): Document {
  return parseXmlDocument(document.toString({ format: false }));
}

export function parseToDom(libxml: Libxml, bytes: Uint8Array): Document {
  const document = parse(libxml, bytes);
  try {
    return toDom(document);
  } finally {
    document.dispose();
  }
}
