import { answerIn, slotsOf, type Field } from '@ems/chart';
import { html, type Content, type Html } from './html';
import { labelFor, renderAnswer, renderAsLabel, type Reading } from './reading';

export function renderFact(label: string, value: Content, isWide = false): Html {
  return html`<div class="${isWide ? 'pcr-wide' : ''}">
    <dt>${label}</dt>
    <dd>${value}</dd>
  </div>`;
}

/** The answered ones among fields that do not repeat. */
export function factsOf(among: readonly Field[], reading: Reading): Html[] {
  return slotsOf(reading.chart, among).flatMap(({ field, holder }) => {
    const answer = renderAnswer(field, holder, reading);
    const isProse = field.kind === 'text' && field.multiline;
    return answer ? renderFact(labelFor(field), answer, isProse) : [];
  });
}

/** Facts run on in lines, large if they lead. Stacked ones have their label above, and listed ones a line each. */
export function renderFacts(
  facts: Html[],
  style: 'run' | 'lead' | 'stacked' | 'listed' = 'run',
): Content {
  return facts.length > 0 && html`<dl class="pcr-facts pcr-${style}">${facts}</dl>`;
}

/** Entries that belong to no declared field, each already in words. */
export function renderEntries(entries: readonly { label: string; text: string }[]): Content {
  return renderFacts(
    entries.map(({ label, text }) =>
      renderFact(label, html`<span class="pcr-answer">${text}</span>`),
    ),
  );
}

/** A section with nothing to say is left out. */
export function renderSection(id: string, title: string, contents: Content[]): Content {
  return (
    contents.some(Boolean) &&
    html`<section data-section="${id}">
      <h3>${title}</h3>
      ${contents}
    </section>`
  );
}

/** The answers in a row that its layout has no place for, each under its label. */
export function renderOtherAnswers(
  among: readonly Field[],
  placed: readonly Field[],
  row: object,
  reading: Reading,
): Html[] {
  return among.flatMap((field) => {
    const answer = !placed.includes(field) && renderAnswer(field, row, reading);
    if (!answer) return [];
    if (field.key !== 'priorToArrival') return renderDetail(answer, field.label);
    // An imported chart says No on every row, where ours leave that unsaid.
    if (reading.chart.imported && answerIn(row, field) === false) return [];
    return answerIn(row, field) === true
      ? renderDetail(html`<strong class="pcr-tag">${renderAsLabel(field, row, reading)}</strong>`)
      : renderDetail(answer, field.label);
  });
}

export function renderDetail(content: Content, label?: string): Html {
  const lead = label && html`<span class="pcr-label">${label}:</span> `;
  return html`<div class="pcr-detail">${lead}${content}</div> `;
}
