import type { ErrorDetail, XmlDocument, XmlElement, XmlNode, XsdValidator } from 'libxml2-wasm';
import { oneLine } from '../wording';
import { schemaRole, UnusableFile, type Finding, type NamedFile } from './finding';
import { NotXml, parse, type Libxml } from './parse';

export interface SchemaFiles {
  /** The name of the file to start at. */
  entry: string;
  files: NamedFile[];
}

interface Schema {
  check(document: XmlDocument): Finding[];
  dispose(): void;
}

/** A schema can include the files given with it, and nothing from the disk or the network. */
export function compileSchema(libxml: Libxml, { entry, files }: SchemaFiles): Schema {
  const byName = new Map(files.map(({ name, bytes }) => [name, bytes]));
  const start = byName.get(entry);
  if (!start) throw new UnusableFile(`${entry} is missing.`);

  const missing = new Set<string>();
  libxml.xmlRegisterInputProvider({
    match: () => true,
    open: (name) => {
      const bytes = byName.get(name);
      if (!bytes) missing.add(name);
      return bytes && libxml.openBuffer(bytes);
    },
    read: libxml.readBuffer,
    close: (handle) => (libxml.closeBuffer(handle), true),
  });

  let source: XmlDocument | undefined;
  let validator: XsdValidator | undefined;
  let fault: string | undefined;
  try {
    source = parse(libxml, start, entry);
    validator = libxml.XsdValidator.fromDoc(source);
  } catch (error) {
    if (!(error instanceof NotXml || error instanceof libxml.XmlError)) throw error;
    fault = `${entry} is not a usable schema. ${error.message.split('\n')[0]}`;
  } finally {
    libxml.xmlCleanupInputProvider();
  }
  const dispose = (): void => {
    validator?.dispose();
    source?.dispose();
  };
  // A missing import is only a warning to libxml2, which would then apply half a schema.
  if (missing.size > 0) fault = `${entry} needs ${[...missing].join(', ')}, which is missing.`;
  if (fault !== undefined) {
    dispose();
    throw new UnusableFile(fault);
  }

  return {
    dispose,
    check(document) {
      try {
        validator?.validate(document);
        return [];
      } catch (error) {
        if (!(error instanceof libxml.XmlValidateError)) throw error;
        return error.details.map((detail) => findingOf(libxml, document, detail));
      }
    },
  };
}

function findingOf(libxml: Libxml, document: XmlDocument, detail: ErrorDetail): Finding {
  const node = detail.xpath ? nodeAt(document, detail.xpath) : null;
  const location = locate(node instanceof libxml.XmlElement ? node : (node?.parent ?? null));
  const text = oneLine(detail.message.replace(/\{https?:[^}]*\}/g, ''));
  const concerns = location ? [location] : [];
  return { role: schemaRole, rule: '-', location, text, concerns, line: detail.line };
}

function nodeAt(document: XmlDocument, xpath: string): XmlNode | null {
  // The path uses the document's own prefixes, which may be declared anywhere in it.
  return document.get(xpath.replace(/\/([\w.-]+:[\w.-]+)/g, "/*[name()='$1']"));
}

function locate(element: XmlElement | null): string {
  if (!element) return '';
  const before = element.eval(`count(preceding-sibling::*[local-name()='${element.name}'])`);
  return `${locate(element.parent)}/${element.name}[${Number(before) + 1}]`;
}
