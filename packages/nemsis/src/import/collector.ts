import { type SaxesTagNS } from 'saxes';
import { Elements } from '../export/elements';
import { isGroup, layoutOf } from '../export/layout';
import { nemsisNamespace } from '../namespace';
import { BadInput, type Source, type SourceEntry, type SourceReport } from './source';

const MAX_DEPTH = 20;
const MAX_ELEMENTS_PER_REPORT = 100_000;

const isElement = (name: string): boolean => /^[de][A-Za-z]+\.\d\d$/.test(name);

function repeatsPerRow(name: string): boolean {
  const layout = layoutOf(name);
  return layout !== undefined && isGroup(layout) && layout.repeats === 'perRow';
}

function entryOf(tag: SaxesTagNS, line: number): SourceEntry {
  let attributes: Record<string, string> | undefined;
  for (const name in tag.attributes) {
    if (!name.includes(':') && name !== 'xmlns')
      (attributes ??= {})[name] = tag.attributes[name]?.value.trim() ?? '';
  }
  return {
    element: tag.local,
    line,
    negative: attributes?.PN,
    notValue: attributes?.NV,
    attributes,
  };
}

/** Turns the parser's events into reports. */
export class Collector {
  readonly finished: SourceReport[] = [];
  private header: SourceEntry[] = [];
  private report: SourceReport | undefined;
  /** For each open tag, the row that its elements belong to. */
  private readonly open: (Source | undefined)[] = [];
  /** The element whose text is being read. */
  entry: SourceEntry | undefined;
  private text = '';

  openTag(tag: SaxesTagNS, line: number): void {
    const { local: name, uri } = tag;
    if (this.open.length === 0) checkRoot(tag, line);
    if (this.open.length >= MAX_DEPTH)
      throw new BadInput(line, 'Its elements nest far deeper than NEMSIS allows');
    let row = this.open.at(-1);
    if (uri !== nemsisNamespace) row = undefined;
    else if (name === 'Header') this.header = [];
    else if (name === 'Record')
      throw new BadInput(line, 'This is a NEMSIS 2 file; ask for NEMSIS 3.5');
    else if (name === 'PatientCareReport') row = this.begin(tag, line);
    else if (isElement(name)) [this.entry, this.text] = [entryOf(tag, line), ''];
    else if (this.report && row) {
      this.report.canonical += `<${name}>`;
      if (!name.includes('.')) this.report.sectionLines.set(name, line);
      if (repeatsPerRow(name)) row = row.addRow(name);
    }
    this.open.push(row);
  }

  addText(text: string): void {
    if (this.entry) this.text += text;
  }

  closeTag({ local: name }: SaxesTagNS): void {
    const row = this.open.pop();
    const { entry, report } = this;
    if (entry?.element === name) {
      this.entry = undefined;
      entry.text = this.text.trim() || undefined;
      if (report && row) addEntry(report, row, entry);
      else if (name.startsWith('dAgency.')) this.header.push(entry);
    } else if (report && row === report.elements && name === 'PatientCareReport') {
      this.finished.push(report);
      this.report = undefined;
    }
  }

  private begin(tag: SaxesTagNS, line: number): Source {
    const uuid = tag.attributes.UUID?.value.trim().toLowerCase();
    const elements = new Elements<SourceEntry>();
    this.report = { uuid, line, elements, entries: [], sectionLines: new Map(), canonical: '' };
    for (const entry of this.header) addEntry(this.report, elements, { ...entry });
    return elements;
  }
}

function addEntry(report: SourceReport, row: Source, entry: SourceEntry): void {
  if (report.entries.push(entry) > MAX_ELEMENTS_PER_REPORT) {
    throw new BadInput(report.line, `A report has more than ${MAX_ELEMENTS_PER_REPORT} elements`);
  }
  row.add(entry.element, entry);
  // XML cannot hold these separators.
  const { element, attributes, text = '' } = entry;
  report.canonical += `\0${element}\x01${text}\x01`;
  if (!attributes) return;
  for (const name of Object.keys(attributes).sort())
    report.canonical += `${name}=${attributes[name]}\x01`;
}

function checkRoot({ local, uri }: SaxesTagNS, line: number): void {
  if (local === 'EMSDataSet' && uri === nemsisNamespace) return;
  const isOtherDataSet = local === 'DEMDataSet' || local === 'StateDataSet';
  throw new BadInput(
    line,
    isOtherDataSet
      ? `This is a ${local}, which holds no charts; export an EMSDataSet instead`
      : 'This is not a NEMSIS EMSDataSet',
  );
}
