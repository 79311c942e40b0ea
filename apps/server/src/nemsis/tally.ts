import type { BadInput } from '@ems/nemsis/import';
import type { ImportSummary } from '@ems/protocol';

const MAX_PROBLEMS_LISTED = 200;
const MAX_ELEMENTS_LISTED = 1_000;

/** Counts what became of a file's reports. */
export class Tally {
  private readonly counts = { added: 0, revised: 0, unchanged: 0, refused: 0 };
  private readonly problems: ImportSummary['problems'] = [];
  private readonly unmapped = new Map<string, number>();
  private isCutShort = false;

  count(outcome: 'added' | 'revised' | 'unchanged', unmapped: string[]): void {
    this.counts[outcome] += 1;
    for (const element of unmapped) {
      const values = this.unmapped.get(element);
      if (values || this.unmapped.size < MAX_ELEMENTS_LISTED)
        this.unmapped.set(element, (values ?? 0) + 1);
    }
  }

  refuse({ line, message }: BadInput): void {
    if (++this.counts.refused <= MAX_PROBLEMS_LISTED) this.problems.push({ line, message });
  }

  stop({ line, message }: BadInput): void {
    this.isCutShort = true;
    this.problems.push({ line, message });
  }

  get summary(): ImportSummary {
    const unmapped = [...this.unmapped].map(([element, values]) => ({ element, values }));
    return {
      ...this.counts,
      isCutShort: this.isCutShort,
      problems: this.problems.sort((a, b) => a.line - b.line),
      unmapped: unmapped.sort((a, b) => a.element.localeCompare(b.element)),
    };
  }
}
