export const NAME_STYLES = ['full', 'short', 'none'] as const;
export type NameStyle = (typeof NAME_STYLES)[number];

/** "Dana Keller" is "Dana K." when short. Null is no name. */
export function publicName(name: string, style: NameStyle): string | null {
  if (style !== 'short') return style === 'full' ? name : null;
  const [first = '', ...rest] = name.trim().split(/\s+/);
  const initial = rest.at(-1)?.match(/\p{L}/u)?.[0];
  return initial ? `${first} ${initial}.` : first;
}
