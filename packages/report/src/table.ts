import { html, type Content, type Html } from './html';

// The minifier leaves a tagged template alone, and one wide character doubles a bundle in memory.
export const blank = html`<span class="pcr-blank" role="img" aria-label="Not recorded"
  >${'–'}</span
>`;

/** The wrapper takes focus so that a keyboard can scroll a table wider than the screen. */
export function renderTable(name: string, headings: Content[], rows: Content[][]): Html {
  const renderRow = (cells: Content[]): Html =>
    html`<tr>
      ${cells.map((cell) => html`<td>${cell ?? blank}</td>`)}
    </tr>`;
  return html`<div class="pcr-table" tabindex="0">
    <table aria-label="${name}">
      <thead>
        <tr>
          ${headings.map((heading) => html`<th scope="col">${heading}</th>`)}
        </tr>
      </thead>
      <tbody>
        ${rows.map(renderRow)}
      </tbody>
    </table>
  </div>`;
}
