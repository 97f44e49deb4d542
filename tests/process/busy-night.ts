import { randomUUID } from 'node:crypto';
import { setTimeout } from 'node:timers/promises';
import { expect } from 'vitest';
import { createClub, createTournament } from '../../apps/server/src/testing';

/** Staff, talkers and registrants who write as fast as they are answered, and remember what was acknowledged. */
export async function busyNight(server) {
  const club = await createClub(server, ['Ana', 'Ben', 'Cy', 'Di']);
  const { host, members } = club;
  const rebuy = { price: 500, chips: 1000 };
  const tables = [];
  const signUps = [];
  const counts = { actions: 0, messages: 0, registrations: 0 };
  let messagesTried = 0;

  /** A fresh table now and then keeps each one under the limits on its log and its chat. */
  async function openTable() {
    const night = await createTournament(club, { rebuy });
    await night.sync([...members.map(({ playerId }) => ({ type: 'checkIn', playerId })), { type: 'start' }]);
    tables.push({ ...night, actions: [], messages: [], inDoubt: [] });
  }

  async function act({ playerId }) {
    const table = tables.at(-1);
    const action = { id: randomUUID(), type: 'rebuy', playerId };
    table.inDoubt.push(action);
    await table.act(action);
    table.inDoubt.splice(table.inDoubt.indexOf(action), 1);
    table.actions.push(action.id);
    counts.actions++;
  }

  async function talk({ api }) {
    const { tournamentId, messages } = tables.at(-1);
    // Not a random id, which now and then spells a word that the chat refuses.
    const body = `Message ${++messagesTried}`;
    await api('POST /tournaments/:tournamentId/messages', { tournamentId, body: { body } });
    messages.push(body);
    counts.messages++;
  }

  async function register() {
    const signUp = { ...(await createTournament(club, { capacity: 2 })), registered: [] };
    signUps.push(signUp);
    const results = await Promise.allSettled(
      members.map(async (member) => {
        signUp.registered.push({ playerId: member.playerId, state: (await signUp.register(member)).state });
        counts.registrations++;
      }),
    );
    for (const { reason } of results) if (reason) throw reason;
  }

  const errors = [];
  let isPaused = false;

  /** Each writer goes on until `pause`, or until it adds to `errors`. */
  function play() {
    errors.length = 0;
    isPaused = false;
    const writers = [() => act(members[0]), () => act(members[1]), register, ...members.map((m) => () => talk(m))];
    return Promise.all(
      writers.map(async (write) => {
        while (!isPaused) {
          const error = await write().catch((thrown) => thrown);
          if (error?.status === 429) await setTimeout(200);
          else if (error) return errors.push(error);
        }
      }),
    );
  }

  async function checkTable(table) {
    const { tournamentId } = table;
    // As a phone does, not knowing whether they arrived.
    for (const action of table.inDoubt.splice(0)) table.actions.push(await table.act(action));
    const { items } = await host.api('GET /tournaments/:tournamentId/actions', { tournamentId, query: {} });
    const rebuys = items.filter(({ action }) => action.type === 'rebuy').map(({ id }) => id);
    expect(rebuys.sort()).toEqual(table.actions.toSorted());
    expect((await table.view()).prizePool).toBe(members.length * 1000 + rebuys.length * rebuy.price);

    const said = [];
    for (let query = {}; query; ) {
      const page = await host.api('GET /tournaments/:tournamentId/messages', { tournamentId, query });
      said.push(...page.items.map(({ body }) => body));
      query = page.nextCursor && { cursor: page.nextCursor };
    }
    expect(new Set(said).size).toBe(said.length);
    expect(table.messages.filter((body) => !said.includes(body))).toEqual([]);
  }

  async function checkSignUp({ view, registered }) {
    const { entries } = await view();
    for (const entry of registered) expect(entries.filter((e) => e.playerId === entry.playerId)).toMatchObject([entry]);
    expect(entries.filter(({ state }) => state === 'registered')).toHaveLength(Math.min(2, entries.length));
  }

  let checkedSignUps = 0;
  await openTable();
  return {
    club,
    counts,
    errors,
    play,
    pause() {
      isPaused = true;
    },
    /** Checks what has been written since the last check, and moves on to a new table. */
    async checkLatest() {
      await checkTable(tables.at(-1));
      for (const signUp of signUps.slice(checkedSignUps)) await checkSignUp(signUp);
      checkedSignUps = signUps.length;
      await openTable();
    },
    async checkAll() {
      for (const table of tables) await checkTable(table);
      for (const signUp of signUps) await checkSignUp(signUp);
    },
  };
}
