import { renderSection } from './facts';
import { html, type Content } from './html';

export interface ReportAddendum {
  text: string;
  /** Who signed it, and when. */
  signature: string;
}

/** What is known of a version, beyond its content. */
export interface Standing {
  /** The crew has not completed it. */
  isPreliminary?: boolean;
  /** A version refused in a conflict. It must never pass for the current chart. */
  isHeldCopy?: boolean;
  /** Nor must a revision that a later one has replaced. */
  isEarlierRevision?: boolean;
  addenda?: readonly ReportAddendum[];
}

export function renderAddenda(addenda: readonly ReportAddendum[]): Content {
  const entries = addenda.map(
    ({ text, signature }, index) =>
      html`<div class="pcr-addendum">
        <p><strong>Addendum ${index + 1}.</strong> <span class="pcr-answer">${text}</span></p>
        <p class="pcr-note">${signature}</p>
      </div>`,
  );
  return renderSection('addenda', 'Addenda', entries);
}
