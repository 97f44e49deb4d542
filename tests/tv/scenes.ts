import { randomUUID } from 'node:crypto';
import { createClub, createTournament } from '../../apps/server/src/testing';

const FIRST = [
  'Ada',
  'Ben',
  'Cleo',
  'Dana',
  'Eli',
  'Fay',
  'Gus',
  'Ida',
  'Jo',
  'Kai',
  'Lee',
  'Maya',
  'Nina',
  'Omar',
  'Pia',
];
const LONG = 'Maximiliane von Hohenzollern-Sigmaringen';
const nameOf = (n) =>
  n === 0 ? LONG : `${FIRST[n % FIRST.length]} ${String.fromCharCode(65 + (n % 26))}. ${n > 47 ? n : ''}`.trim();

const level = (bigBlind, minutes = 20) => ({
  smallBlind: bigBlind / 2,
  bigBlind,
  ante: bigBlind,
  minutes,
  isBreak: false,
});
const BREAK = { ...level(0, 15), isBreak: true, note: 'Pizza is in the back room' };
const CHIPS = [
  { value: 25, colour: 'green', quantity: 9000 },
  { value: 100, colour: 'black', quantity: 9000 },
  { value: 1000, colour: 'yellow', quantity: 9000 },
];

/** A tournament for each scene, as the path of its display and words that must be on it. */
export async function stageScenes(server, clubFields = {}) {
  const club = await createClub(server, [], clubFields);
  const { clubId, host } = club;
  await host.api('PATCH /clubs/:clubId/display-options', { clubId, body: { linksShowNames: true } });
  const league = {
    name: 'Winter League',
    seasonStart: '2020-01-01',
    seasonEnd: '2090-01-01',
    pointsTable: [25, 18, 15, 12, 10, 8, 6, 4],
  };
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: league });
  const guests = Array.from({ length: 500 }, (_, n) => ({ id: randomUUID(), name: nameOf(n) }));
  const ids = guests.map(({ id }) => id);
  const outDownTo = (count, left) =>
    ids
      .slice(left, count)
      .toReversed()
      .map((id) => ({ type: 'eliminate', playerIds: [id], by: [ids[0]] }));
  const START = { type: 'start' };

  async function stage(count, actions, fields = {}) {
    const night = await createTournament(club, {
      ...{
        capacity: 500,
        buyIn: 3000,
        startingChips: 20_000,
        anteType: 'bigBlind',
        payoutPercents: null,
        leagueId,
        chipSet: CHIPS,
      },
      blindStructure: [level(50), level(6000), BREAK, level(8000), level(2_000_000, 90), level(4_000_000)],
      ...fields,
    });
    const seatOf = (n) => ({
      tableNo: 1 + (n % Math.ceil(count / 9)),
      seatNo: 1 + Math.floor(n / Math.ceil(count / 9)),
    });
    await night.sync(
      ids.slice(0, count).map((playerId, n) => ({ type: 'checkIn', playerId, seat: seatOf(n) })),
      guests.slice(0, count),
    );
    if (actions.length > 0) await night.sync(actions);
    const { code } = await host.api('POST /tournaments/:tournamentId/display-link', {
      tournamentId: night.tournamentId,
    });
    return `/tv/${code}`;
  }

  const goTo = (index) => ({ type: 'goToLevel', index });
  const podium = await stage(47, [START, ...outDownTo(47, 1)]);
  const bubble = await stage(47, [START, goTo(1), ...outDownTo(47, 6), { type: 'adjustClock', seconds: -19 * 60 }], {
    payoutPercents: [38, 25, 17, 12, 8],
  });
  return {
    bubble: [bubble, '3,000 / 6,000'],
    pairing: ['/tv', 'Pair this screen'],
    'seats-2': [await stage(2, []), LONG],
    'seats-24': [await stage(24, [], { earlyBird: { chips: 2000, minutesBefore: 0 } }), 'Early bird'],
    'seats-500': [
      await stage(500, [], { name: 'The Friday Night Deepstack Championship of the Northern Pubs' }),
      '/ 12',
    ],
    'play-500': [
      await stage(500, [START, goTo(4)], { buyIn: 1_000_000, startingChips: 5_000_000 }),
      '1,000,000 / 2,000,000',
    ],
    'play-2': [
      await stage(
        2,
        [
          START,
          {
            type: 'announce',
            text: 'Could the owner of the blue estate car please move it, since it is blocking the brewery’s delivery at the back door',
          },
        ],
        { buyIn: 0 },
      ),
      'blue estate',
    ],
    mystery: [
      await stage(20, [START, { type: 'closeEntries' }, ...outDownTo(20, 3)], {
        bounty: 1000,
        bountyKind: 'mystery',
        payoutPercents: [40, 30, 20, 10],
      }),
      'envelopes left',
    ],
    moves: [
      await stage(20, [START, ...[0, 1].map((n) => ({ type: 'seat', playerId: ids[n], tableNo: 4, seatNo: n + 1 }))]),
      'moves to',
    ],
    alternates: [
      await stage(0, [START, ...ids.slice(0, 12).map((playerId) => ({ type: 'checkIn', playerId }))], {
        tableCount: 1,
      }),
      'Level 1',
    ],
    break: [await stage(47, [START, goTo(2)], { addOn: { price: 1000, chips: 10_000 }, closingLevel: 2 }), 'Colour up'],
    podium: [podium, 'Winner'],
    chop: [await stage(9, [START, ...outDownTo(9, 3), { type: 'chop' }]), '3 winners'],
    cancelled: [await stage(2, [{ type: 'cancel' }]), 'Cancelled'],
    guest: [bubble.replace('/tv/', '/follow/'), 'Find your seat'],
    'guest-result': [podium.replace('/tv/', '/follow/'), 'Result'],
  };
}
