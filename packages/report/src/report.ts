import { formatInFull, isRowGroup, rowGroups, type Chart, type Field } from '@ems/chart';
import { renderAddenda, type Standing } from './addenda';
import { renderEntries, renderSection } from './facts';
import {
  looseNotes,
  openQuestions,
  renderLooseNotes,
  renderNotRecorded,
  type LooseNote,
} from './gaps';
import { renderHeader, renderRunningHead } from './header';
import { html, type Content, type Html } from './html';
import { renderImported } from './imported';
import { renderNotices } from './notices';
import { ownFieldsOf, partOf, parts, type Part } from './parts';
import { readingOf, type Note, type Reading } from './reading';
import { reportCss } from './styles';
import { unknownEntries } from './unknown-keys';

interface ReportContext extends Standing {
  agencyName: string;
  /** Which stored version this is and who sent it, for the foot of the report. */
  provenance?: string;
  /** The agency's own, which are named as not recorded where they are blank. */
  requiredFields?: readonly string[];
  /** Each is shown beside its answer, or in its field's part where there is no answer. */
  notes?: readonly Note[];
}

/** The chart as an HTML fragment, to be styled by `reportCss`. */
export function renderReport(chart: Chart, context: ReportContext): string {
  const reading = readingOf(chart, context.notes);
  // An imported chart was never held to our questions.
  const open = chart.imported ? [] : openQuestions(chart, context.requiredFields ?? []);
  const loose = looseNotes(chart, reading.notes);
  const sections = parts.map((part) =>
    renderPart(
      part,
      reading,
      open.filter((field) => partOf(field) === part.id),
      loose.filter((note) => partOfNote(note) === part.id),
    ),
  );
  return html`<article class="pcr">
    ${renderRunningHead(reading, context)}
    <div class="pcr-body">
      ${renderHeader(reading, context.agencyName)} ${renderNotices(reading, context)}
      ${renderLooseNotes(loose.filter((note) => partOfNote(note) === undefined))} ${sections}
      ${renderImported(chart)} ${renderUnknown(chart)} ${renderAddenda(context.addenda ?? [])}
      ${renderFooter(chart, context)}
    </div>
  </article>`.source;
}

/** The report as a whole page that loads nothing, for a printer. */
export function renderReportPage(chart: Chart, context: ReportContext): string {
  const head = '<meta charset="utf-8"><meta name="viewport" content="width=device-width">';
  const body = renderReport(chart, context);
  return `<!doctype html><html lang="en"><head>${head}<style>${reportCss}</style></head><body style="margin: 0">${body}</body></html>`;
}

function partOfNote({ path, field }: LooseNote): string | undefined {
  const [group] = path.split('.');
  const nearest = field ?? (isRowGroup(group) ? rowGroups[group].time : undefined);
  return nearest && partOf(nearest);
}

function renderPart(part: Part, reading: Reading, open: Field[], notes: LooseNote[]): Content {
  return renderSection(part.id, part.title, [
    ...part.render(ownFieldsOf(part), reading),
    renderNotRecorded(open),
    ...renderLooseNotes(notes),
  ]);
}

function renderUnknown(chart: Chart): Content {
  const entries = renderEntries(unknownEntries(chart));
  const note = html`<p class="pcr-note">
    This version has no place for these entries, so they appear as stored.
  </p>`;
  return entries && renderSection('unknown', 'Other recorded data', [note, entries]);
}

function renderFooter({ id, createdAt, updatedAt }: Chart, { provenance }: ReportContext): Html {
  const history = [
    createdAt && `Begun ${formatInFull(createdAt)}.`,
    updatedAt && `Last changed ${formatInFull(updatedAt)}.`,
  ];
  return html`<footer>
    <p>${history.filter(Boolean).join(' ')} ${provenance}</p>
    <p>Chart ${id}. A dash in a table means not recorded.</p>
  </footer>`;
}
