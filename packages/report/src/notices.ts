import { formatInFull } from '@ems/chart';
import type { Standing } from './addenda';
import { html, type Content, type Html } from './html';
import type { Reading } from './reading';
import { isEditedAfter } from './signatures';
import { clockOf } from './words/clock';

function renderNotice(title: string, text: string): Html {
  return html`<p class="pcr-notice" role="note"><strong>${title}.</strong> ${text}</p>`;
}

/** Others sign mid-call as a rule, so a later edit is noted only beside their signatures. */
function renderEditedAfterSigning(reading: Reading): Content {
  const { signatures, contentEditedAt } = reading.chart;
  const signers = signatures
    .filter((signature) => signature.role === 'provider' && isEditedAfter(signature, reading))
    .map(({ printedName }) => printedName);
  if (signers.length === 0 || contentEditedAt === undefined) return undefined;
  return renderNotice(
    'Edited after signing',
    `This chart was last changed ${formatInFull(contentEditedAt)}, after it was signed by ` +
      `${signers.join('; ')}.`,
  );
}

/** What a reader must know before relying on the rest. */
export function renderNotices(
  reading: Reading,
  { isPreliminary, isHeldCopy, isEarlierRevision, addenda = [] }: Standing,
): Content {
  const { change } = clockOf(reading.chart);
  return [
    isPreliminary &&
      renderNotice('PRELIMINARY', 'The crew has not completed this chart. It may still change.'),
    isEarlierRevision &&
      renderNotice(
        'Earlier revision',
        'This is not the current chart. A later revision replaced it.',
      ),
    addenda.length > 0 &&
      renderNotice('Added to after upload', 'Read the addenda at the end of this report.'),
    isHeldCopy &&
      renderNotice(
        'Held copy',
        'This is not the current chart. It conflicted with the stored version and is kept beside it.',
      ),
    reading.chart.imported &&
      renderNotice(
        'Imported',
        `It was written in another system (${reading.chart.imported.software}), and is read-only here. The original file may hold more.`,
      ),
    reading.chart.emergency &&
      renderNotice(
        'Emergency chart',
        'It was begun without a checked PIN or password, so its author’s identity was not verified.',
      ),
    renderEditedAfterSigning(reading),
    change && renderNotice('Clock change', `${change}. Entries are in the order they happened.`),
  ];
}
