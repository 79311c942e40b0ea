import {
  answerIn,
  appliesToCall,
  enteredValues,
  formatAnswer,
  isAbsence,
  isAnswered,
  labelOf,
  termOf,
  type Answer,
  type Chart,
  type Field,
  type SourceName,
  type Term,
  type Value,
} from '@ems/chart';
import { NOT_APPLICABLE, UNNAMED_CREW } from './codes';
import { Elements, type Entry } from './elements';
import { encodeAbsence, encodeStandard, encodeValue, negativeOf } from './encode';
import { fits } from './formats';
import { pathIn } from './plain-fields';
import type { ExportSettings } from './settings';

interface PutOptions {
  into?: Elements;
  /** For a field that is written to an element which it does not name. */
  element?: string;
  negative?: string;
  attributes?: Entry['attributes'];
  /** Takes the place of `narrate`, so that a row can say all that it has to on one line. */
  narrate?: (line: string) => void;
}

/** One chart on its way to becoming a report. */
export class Draft {
  readonly elements = new Elements();
  /** What no element can hold, as lines to follow the crew's narrative. */
  readonly narrative: string[] = [];
  /** The items and answers among those lines that an element was meant for. */
  readonly uncoded = new Set<string>();

  constructor(
    readonly chart: Chart,
    readonly settings: ExportSettings,
  ) {}

  /** A fact about a picked item: as it was when picked or, lacking that, as the list now has it. */
  fact<T>(
    source: SourceName,
    code: string | undefined,
    read: (term: Term) => T | undefined,
  ): T | undefined {
    if (code === undefined) return undefined;
    const picked = termOf(this.chart.terms, source, code);
    const known = picked && read(picked);
    if (known !== undefined || this.chart.imported) return known;
    const listed = this.settings.lookUp(source, code);
    return listed && read(listed);
  }

  crewId(code: string | undefined): string | undefined {
    if (code === undefined || code.startsWith(UNNAMED_CREW)) return undefined;
    return this.chart.imported ? code : this.settings.crewId(code);
  }

  /** The answer, or the form of it that an imported chart keeps apart. */
  answer(field: Field, holder: object): Answer | undefined {
    const answer = this.chart.imported?.answers[pathIn(holder, field)] ?? answerIn(holder, field);
    return isAnswered(answer) ? answer : undefined;
  }

  /** Writes a value that was worked out, if there is one and it fits. */
  set(element: string, text: string | undefined, into = this.elements): void {
    if (text !== undefined && text !== '' && fits(element, text)) into.add(element, { text });
  }

  notApplicable(element: string, into = this.elements): void {
    into.add(element, { notValue: NOT_APPLICABLE });
  }

  narrate(line: string): void {
    this.narrative.push(line);
  }

  describe(field: Field, answer: Answer): string {
    return `${field.label}: ${formatAnswer(field, answer, this.chart.terms)}`;
  }

  /** Writes a field's answer as its declaration says. What cannot be written is narrated. */
  put(field: Field, holder: object, options: PutOptions = {}): void {
    const {
      into = this.elements,
      element = field.nemsis,
      narrate = (line) => this.narrate(line),
    } = options;
    const answer = this.answer(field, holder);
    if (answer === undefined) {
      if (element && !appliesToCall(field, this.chart)) this.notApplicable(element, into);
    } else if (element === undefined) {
      narrate(this.describe(field, answer));
    } else if (isAbsence(answer)) {
      const entry = encodeAbsence(element, answer.absent);
      if (entry) into.add(element, entry);
      else narrate(this.describe(field, answer));
    } else {
      // The weight's element is an estimate by definition, and takes no mark to say so.
      const negative =
        options.negative ?? (element === 'eExam.01' ? undefined : negativeOf(answer));
      for (const value of enteredValues(answer)) {
        const entry = this.encode(field, element, value);
        if (entry)
          this.addOnce(into, element, { attributes: options.attributes, ...entry, negative });
        else narrate(this.noteUncoded(field, value));
      }
    }
    if (element) this.putOddNegatives(field, holder, element, into);
  }

  private putOddNegatives(field: Field, holder: object, element: string, into: Elements): void {
    const kept = this.chart.imported?.negatives[pathIn(holder, field)] ?? [];
    for (const { negative, value } of kept)
      into.add(element, {
        ...(value !== undefined && this.encode(field, element, value)),
        negative,
      });
  }

  encode(field: Field, element: string, value: Value): Entry | undefined {
    if (field.kind !== 'pick' && field.kind !== 'picks') return encodeValue(field, element, value);
    const code = String(value);
    const entry = encodeStandard(
      element,
      this.fact(field.source, code, (term) => term.standard),
    );
    // An import keeps a code from a system that our lists lack, such as ICD-10-PCS, as the pick itself.
    return entry ?? (this.chart.imported && fits(element, code) ? { text: code } : undefined);
  }

  /** Returns the line for the narrative. Only a list's own labels are reported, never patient data. */
  noteUncoded(field: Field, value: Value): string {
    const item = 'source' in field && labelOf(this.chart.terms, field.source, String(value));
    this.uncoded.add(item ? `${field.label}: ${item}` : field.label);
    return this.describe(field, value);
  }

  /** Two of our items may share one standard code. */
  private addOnce(into: Elements, element: string, entry: Entry): void {
    const isRepeat = ({ text, negative }: Entry): boolean =>
      text === entry.text && negative === entry.negative;
    if (this.chart.imported || !into.entries.get(element)?.some(isRepeat)) into.add(element, entry);
  }
}
