import { currentLocale } from '@poker/words';
import escapeHtml from 'escape-html';

export interface PrintedTable {
  title?: string;
  headings: string[];
  rows: string[][];
}

export interface Page {
  title: string;
  subtitle: string;
  /** Narrow tables stand in two columns, and a form has rows tall enough to sign in. */
  layout: 'columns' | 'wide' | 'form';
  tables: PrintedTable[];
}

// not-words: CSS
const STYLE = `
  @page { margin: 14mm }
  html { background: #fff }
  body { margin: 0; font: 11pt/1.3 system-ui, sans-serif; color: #000; font-variant-numeric: tabular-nums }
  h1 { margin: 0; font-size: 20pt }
  p { margin: 2pt 0 14pt; color: #444 }
  table { width: 100%; margin-bottom: 14pt; border-collapse: collapse }
  caption { padding-bottom: 2pt; font-size: 14pt; font-weight: bold; text-align: left }
  th { border-bottom: 1.5pt solid #000; font-size: 9pt; text-align: left }
  th, td { padding: 4pt 8pt 4pt 0 }
  td { border-bottom: 0.5pt solid #999; overflow-wrap: break-word }
  tr, table:has(caption) { break-inside: avoid }
  .columns { columns: 2; column-gap: 24pt }
  .form td { height: 26pt }
  .form td:nth-child(2), .form td:last-child { width: 30% }`;

const cells = (tag: string, texts: string[]): string =>
  `<tr>${texts.map((text) => `<${tag}>${escapeHtml(text)}</${tag}>`).join('')}</tr>`;

// not-words: markup
const tableHtml = ({ title, headings, rows }: PrintedTable): string =>
  `<table>${title ? `<caption>${escapeHtml(title)}</caption>` : ''}<thead>${cells('th', headings)}</thead>
<tbody>${rows.map((row) => cells('td', row)).join('\n')}</tbody></table>`;

// not-words: markup
export const toHtml = ({ title, subtitle, layout, tables }: Page): string => `<!doctype html>
<html lang="${currentLocale()}"><meta charset="utf-8"><title>${escapeHtml(title)}</title><style>${STYLE}</style>
<h1>${escapeHtml(title)}</h1><p>${escapeHtml(subtitle)}</p>
<main class="${layout}">${tables.map(tableHtml).join('\n')}</main></html>`;
