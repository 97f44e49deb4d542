// A package's types can pull in a newer `lib` for the whole program. These lines then fail the type check.
// What Hermes lacks of ES2022 and the DOM cannot be taken out of `lib`, so biome.json refuses that by name.
export type HermesLacks = [
  // @ts-expect-error
  number[]['toSorted'],
  // @ts-expect-error
  typeof Object.groupBy,
  // @ts-expect-error
  typeof Array.fromAsync,
  // @ts-expect-error
  Set<number>['union'],
  // @ts-expect-error
  MapIterator<number>['map'],
  // @ts-expect-error
  typeof Buffer,
];
