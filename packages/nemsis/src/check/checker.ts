import { schemaRole, UnusableFile, type Finding, type NamedFile } from './finding';
import { loadLibxml, NotXml, parse, parseToDom, toDom, type Libxml } from './parse';
import { rulesOf } from './rules/apply-rules';
import { NodeIndex } from './rules/matching';
import { readRules, type RuleFile } from './rules/read-rules';
import { compileSchema, type SchemaFiles } from './schema';

export interface CheckerFiles {
  schema?: SchemaFiles;
  rules: NamedFile[];
}

export interface RuleFileSummary {
  name: string;
  /** By NEMSIS's custom the file's id, such as `EMSDataSet`. */
  dataSet: string;
  title: string;
  version: string;
  ruleCount: number;
}

interface Checker {
  ruleFiles: RuleFileSummary[];
  check(xml: Uint8Array): Finding[];
  dispose(): void;
}

/** Throws `UnusableFile` unless every file can be applied in full. */
export async function createChecker(files: CheckerFiles): Promise<Checker> {
  const libxml = await loadLibxml();
  const ruleFiles = files.rules.map((file) => compileRules(libxml, file));
  const rules = ruleFiles.map(rulesOf);
  const schema = files.schema && compileSchema(libxml, files.schema);
  return {
    ruleFiles: ruleFiles.map(summaryOf),
    dispose: () => schema?.dispose(),
    check(xml) {
      let document;
      try {
        document = parse(libxml, xml);
        const breaches = schema?.check(document) ?? [];
        // Rules are written for a document that has passed the schema.
        if (breaches.length > 0 || rules.length === 0) return breaches;
        const index = new NodeIndex(toDom(document));
        return rules.flatMap((apply) => apply(index));
      } catch (error) {
        if (!(error instanceof NotXml)) throw error;
        const { message: text, line } = error;
        return [{ role: schemaRole, rule: '-', location: '', text, concerns: [], line }];
      } finally {
        document?.dispose();
      }
    },
  };
}

function compileRules(libxml: Libxml, { name, bytes }: NamedFile): RuleFile {
  try {
    return readRules(name, parseToDom(libxml, bytes));
  } catch (error) {
    if (!(error instanceof NotXml)) throw error;
    throw new UnusableFile(`${name}, line ${error.line}. ${error.message}.`);
  }
}

function summaryOf({ name, id, title, version, patterns }: RuleFile): RuleFileSummary {
  return {
    name,
    dataSet: id,
    title,
    version,
    ruleCount: patterns.flat().flatMap((rule) => rule.assertions).length,
  };
}
