import { type AnyColumn, or, type SQL, sql } from 'drizzle-orm';

/** Names are users' text, and must not steer the terminal. */
export const printable = (text: string): string => text.replace(/[\p{Cc}\p{Bidi_Control}]/gu, '?');

export const dayOf = (instant: Date): string => instant.toISOString().slice(0, 10);

export const mentions = (text: string, ...columns: (AnyColumn | SQL)[]): SQL | undefined =>
  or(...columns.map((column) => sql`strpos(lower(${column}::text), lower(${text})) > 0`));

/** Aligned columns under their keys, one line a row, so that it can be searched and cut. */
export function toTable(rows: Record<string, string | number>[]): string {
  const [first] = rows;
  if (!first) return 'None.';
  const headings = Object.keys(first);
  const lines = [headings, ...rows.map((row) => Object.values(row).map((cell) => printable(String(cell))))];
  const widths = headings.map((_, at) => lines.reduce((widest, line) => Math.max(widest, line[at]?.length ?? 0), 0));
  return lines
    .map((line) =>
      line
        .map((cell, at) => cell.padEnd(widths[at] ?? 0))
        .join('  ')
        .trimEnd(),
    )
    .join('\n');
}
