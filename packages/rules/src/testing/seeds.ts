/** `SEEDS=1-10000` in place of the few that CI plays. */
export function seedsUpTo(usualLast) {
  const [first, last] = (process.env.SEEDS ?? `1-${usualLast}`).split('-').map(Number);
  return Array.from({ length: last - first + 1 }, (_, index) => first + index);
}

/** Lehmer's generator, from a scattered start so that neighbouring seeds differ at once. */
export function seeded(seed) {
  let state = ((seed * 2_654_435_761) % 2_147_483_646) + 1;
  return () => {
    state = (state * 48_271) % 2_147_483_647;
    return state / 2_147_483_647;
  };
}
