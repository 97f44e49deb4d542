export const NAME_STYLES = ['full', 'short', 'none'] as const;
export type NameStyle = (typeof NAME_STYLES)[number];

/** "Dana Keller" and "Keller, Dana" are "Dana K." when short. Null is no name. */
export function publicName(name: string, style: NameStyle): string | null {
  if (style !== 'short') return style === 'full' ? name : null;
  const [first = '', ...rest] = name
    .trim()
    .replace(/^([^\s,]+),\s*(.+)/, '$2 $1')
    .split(/\s+/);
  // What tells namesakes apart, as "(2)", is no surname.
  const initial = rest.flatMap((word) => word.match(/^\p{L}/u) ?? []).at(-1);
  return initial ? `${first} ${initial}.` : first;
}
