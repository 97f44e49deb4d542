import { numberAsTyped } from '@poker/words';
/**
 * "10, 6, 3" and "10,6,3" are three figures, and "7,5 5" or "7,5; 5" two.
 * Null if they are not figures, or could be read two ways, as "1,000, 500" and "1.000; 500" could.
 */
export function readPoints(typed: string): number[] | null {
  const text = typed.trim();
  const hasDecimalCommas = text.includes(';') || (/\d\s+\d/.test(text) && !/,\s/.test(text));
  const list = hasDecimalCommas ? text.replaceAll(',', '.') : text;
  const hasTwoKindsOfComma = /\d,\d/.test(list) && /,\s/.test(list);
  const mayHaveThousands = /\.\d\d0(?!\d)/.test(list);
  const points = list
    .split(/[\s,;]+/)
    .filter(Boolean)
    .map(Number);
  return hasTwoKindsOfComma || mayHaveThousands || !points.every(Number.isFinite) ? null : points;
}

/** Where decimals take a comma, a semicolon ends each figure. */
export function pointsAsTyped(points: number[]): string {
  const figures = points.map((figure) => numberAsTyped(figure));
  return figures.some((figure) => figure.includes(',')) ? `${figures.join('; ')};` : figures.join(', ');
}
