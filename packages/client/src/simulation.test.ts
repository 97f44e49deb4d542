import { isDeepStrictEqual } from 'node:util';
import {
  correctionOf,
  floorEntries,
  foldLog,
  missedDraws,
  pickOne,
  playersIn,
  playersOf,
  playersStillIn,
  playsIn,
  playsOf,
  recordAll,
  shuffled,
  subjectsOf,
} from '@poker/rules';
import { expect, test } from 'vitest';
import { seeded, seedsUpTo } from '../../rules/src/testing/seeds';
import { ID, openRoom } from './testing/room';
import { trueTournament } from './testing/true-tournament';

const BETWEEN_EVENTS_MS = 60_000;
const HARMLESS_TWICE = ['seat', 'drawSeats', 'start', 'closeEntries', 'countChips', 'handForHand', 'handPlayed'];

const drewOtherwise = (truth, action) =>
  ['seat', 'envelopes'].some((drawn) => truth?.[drawn] && !isDeepStrictEqual(truth[drawn], action[drawn]));

/** A device that believes the true seat or envelope taken would show another, and the room would no longer be the true one. */
function wouldRedraw(ledger, requests, nowMs) {
  const queue = requests.map((request, index) => ({ id: `try-${index}`, atMs: nowMs, actorId: null, request }));
  const { lines } = recordAll(ledger, queue, { nowMs, random: () => 0, newId: () => 'try' });
  return lines.some(({ action }, index) => drewOtherwise(requests[index], action));
}

/** Two or three devices each see part of a true tournament, lose their connection, make mistakes and correct them. */
class Evening {
  /** The true action that each report is of. One of a mistake has none. */
  truthOf = new Map();
  /** Every true action so far, with the time when it happened. */
  happened = new Map();
  mistakes = [];
  questionCount = 0;

  constructor(room, random) {
    Object.assign(this, { room, random, devices: room.devices });
  }

  async witness(event) {
    const { room, random, devices } = this;
    room.nowMs += BETWEEN_EVENTS_MS;
    for (const [index, action] of event.entries()) this.happened.set(action, room.nowMs + index);
    for (const device of devices) {
      if (random() < 0.15) device.isOnline = !device.isOnline;
      device.losesReplies = random() < 0.05;
      await device.sync();
    }
    await this.correctMistakes(0.5);

    let isRecorded = false;
    for (const device of shuffled(devices, random)) {
      if (isRecorded && random() < 0.6) continue;
      room.nowMs += 1 + Math.floor(random() * 5000);
      // One who comes second may see only the knockout, and not the rebuy.
      const seen = isRecorded && random() < 0.3 ? event.slice(0, 1) : event;
      isRecorded = (await this.record(device, seen)) || isRecorded;
    }
    if (isRecorded) return;
    // No device knows enough to take it, so the staff put their heads together first.
    for (const action of event) this.happened.delete(action);
    await this.settle();
    for (const [index, action] of event.entries()) this.happened.set(action, room.nowMs + index);
    expect(await this.record(devices[0], event, 0)).toBe(true);
  }

  shows(device, action) {
    return playsOf(device.ledger().log).some(({ reports }) =>
      reports.some(({ id }) => this.truthOf.get(id) === action),
    );
  }

  /** A rebuy is put after any report of its knockout. */
  trueTimeOf(action) {
    return new Date(this.happened.get(action) + (action.wasOut ? BETWEEN_EVENTS_MS / 2 : 0)).toISOString();
  }

  async record(device, actions, chanceOfMistake = 0.1) {
    const { floor } = device.ledger();
    if (this.shows(device, actions[0]) || wouldRedraw(device.ledger(), actions, this.room.nowMs)) return false;
    const [action] = actions;
    const bystanders = playersStillIn(floor).filter(({ id }) => !playersOf(action).includes(id));
    const canErr = actions.length === 1 && ['eliminate', 'addOn'].includes(action.type) && bystanders.length > 0;
    const wrong = canErr && this.random() < chanceOfMistake && pickOne(bystanders, this.random).id;
    const sent = wrong
      ? [{ ...action, ...(action.type === 'addOn' ? { playerId: wrong } : { playerIds: [wrong] }) }]
      : actions;

    const recording = await device.outbox.record(ID, device.name, sent);
    if (!recording.ok) return false;
    if (wrong) this.mistakes.push({ device, actionId: recording.lines[0].id, action });
    else for (const [index, { id }] of recording.lines.entries()) this.truthOf.set(id, actions[index]);
    await device.sync();
    return true;
  }

  /** Whoever made a mistake notices it, and puts it right on their own device. */
  async correctMistakes(chance) {
    for (const mistake of this.mistakes.filter(({ isNoticed }) => !isNoticed && this.random() < chance)) {
      const { device, actionId, action } = mistake;
      mistake.isNoticed = true;
      // One that has been taken for another device's report is a question already, and waits for its answer.
      if (device.ledger().doubles.some(({ reports }) => reports.some(({ id }) => id === actionId))) continue;
      const fix = this.shows(device, action) ? { type: 'undo', actionId } : { type: 'amend', actionId, action };
      const recording = await device.outbox.record(ID, device.name, [fix]);
      if (!recording.ok) continue;
      mistake.fixId = recording.lines[0].id;
      await device.sync();
      this.truthOf.set(actionId, action);
    }
  }

  async syncAll() {
    for (const device of [...this.devices, ...this.devices]) {
      Object.assign(device, { isOnline: true, losesReplies: false });
      await device.sync();
    }
  }

  /** The players whom some screen asks about: in a refusal, a thing counted once, a changed draw or a failed fix. */
  askedAbout() {
    const { log, floor, doubles } = this.room.ledger;
    const refused = this.devices.flatMap(({ outbox }) => outbox.queue);
    const isOneThing = ({ reports }) => new Set(reports.map(({ id }) => this.truthOf.get(id) ?? id)).size === 1;
    const unfixed = this.mistakes.filter(({ fixId }) => !log.some(({ id }) => id === fixId));
    for (const { actionId } of unfixed) this.truthOf.delete(actionId);
    const madeIn = (id) => log.find((line) => line.id === id)?.action;
    return new Set([
      ...refused.flatMap(({ request }) => playersIn(request)),
      ...refused.flatMap(({ request }) => (playersIn(request).length === 0 ? request.type : [])),
      ...doubles.flatMap((play) => (isOneThing(play) ? [] : playersOf(play.action))),
      ...log.flatMap(({ action }) => (action.isReseated ? action.playerId : [])),
      ...log.flatMap(({ action }) => playsIn(action).flatMap((play) => (play.isRedrawn ? play.playerIds : []))),
      // A late clock action lapses after a reopening's pause, which staff see on the clock itself.
      ...log.flatMap(({ action, decided }) => (decided?.isOvertaken ? action.type : [])),
      ...missedDraws(this.room.ledger).flatMap(({ knockout }) => knockout.playerIds),
      ...(floor.areSeatsDrawn ? playersStillIn(floor).flatMap(({ id, seat }) => (seat ? [] : id)) : []),
      ...unfixed.flatMap(({ action, actionId }) =>
        [action, madeIn(actionId)].flatMap((one) => (one ? playersOf(one) : [])),
      ),
    ]);
  }

  /** Staff answer what they are asked, truthfully, with one correction. Nothing that they are not asked may need one. */
  async settle() {
    await this.syncAll();
    await this.correctMistakes(1);
    await this.syncAll();
    const asked = this.askedAbout();
    const [separations, undos, amendments] = [[], [], []];
    const told = new Set();
    const need = (list, change, action) => {
      const about = subjectsOf(action);
      expect(
        about.some((id) => asked.has(id)) || asked.has(action.type),
        `Nobody was asked about ${JSON.stringify(action)}`,
      ).toBe(true);
      list.push(change);
    };
    for (const { action, reports } of playsOf(this.room.ledger.log).slice(1)) {
      if (action.type === 'pause') continue;
      const truths = reports.map(({ id }) => this.truthOf.get(id));
      const isOneThing = truths.every((truth) => truth && truth === truths[0]);
      for (const [index, report] of (isOneThing ? reports.slice(0, 1) : reports).entries()) {
        const [actionId, truth] = [report.id, truths[index]];
        if (!isOneThing && reports.length > 1) need(separations, { type: 'separate', actionId }, action);
        const isRepeat = told.has(truth) && !HARMLESS_TWICE.includes(action.type);
        if (!truth || isRepeat) need(undos, { type: 'undo', actionId }, report.action);
        else if (drewOtherwise(truth, report.action)) {
          need(amendments, { type: 'amend', actionId, action: truth }, truth);
        }
        if (truth && !isRepeat && !isOneThing)
          need(amendments, { type: 'move', actionId, at: this.trueTimeOf(truth) }, truth);
        told.add(truth);
      }
    }
    for (const action of this.happened.keys()) {
      if (told.has(action)) continue;
      const id = this.room.newId();
      this.truthOf.set(id, action);
      need(amendments, { type: 'add', id, action, at: this.trueTimeOf(action) }, action);
    }

    for (const { outbox } of this.devices) for (const { id } of outbox.queue) await outbox.dismiss(id);
    this.mistakes = [];
    const changes = [...separations, ...undos, ...amendments];
    if (changes.length === 0) return;
    this.questionCount++;
    const [device] = this.devices;
    expect((await device.outbox.record(ID, device.name, [correctionOf(changes)])).refusal).toBeUndefined();
    await this.syncAll();
  }
}

async function play(seed) {
  const random = seeded(seed);
  const { settings, events, result } = trueTournament(random);
  const room = await openRoom(settings, pickOne([2, 3], random), random);
  const evening = new Evening(room, random);
  try {
    for (const event of events) await evening.witness(event);
    await evening.settle();
    const entries = floorEntries(room.ledger.floor);
    expect(Object.fromEntries(entries.map((entry) => [entry.playerId, entry]))).toMatchObject(result);
    expect(entries).toHaveLength(Object.keys(result).length);
    expect(room.ledger.floor.handForHand.handNo).toBe(2);
    expect(foldLog(room.ledger.log).floor).toEqual(room.ledger.floor);
    for (const device of room.devices) expect(device.ledger().floor).toEqual(room.ledger.floor);
  } catch (error) {
    error.message = `Seed ${seed}: ${error.message}`;
    throw error;
  } finally {
    await room.close();
  }
  return evening.questionCount;
}

test('what several devices record comes to the true places, money and seats, or is asked about', {
  timeout: 0,
}, async () => {
  const counts = [];
  for (const seed of seedsUpTo(60)) counts.push(await play(seed));
  const unasked = counts.filter((count) => count === 0).length;
  if (process.env.SEEDS) console.log(`${unasked} of ${counts.length} came right with no answer from staff`);
  // Or an outbox that asked about everything would pass.
  expect(unasked / counts.length).toBeGreaterThan(0.25);
});
