import {
  type Board,
  bulletinAt,
  type ChipChange,
  type Finisher,
  isClosedAt,
  msUntilBreak,
  type Panel,
  type Room,
  readClock,
  type Scene,
  sceneAt,
  stripfulsOf,
} from '@poker/rules';
import { statusLabel } from '../levels';
import { t, tAs } from '../messages';
import { formatChips, formatCountdown, formatMoney, formatPlace } from '../numbers';
import { formatPrize } from '../prizes';
import { wordClock } from './clock';
import { wordPanel, wordPrize } from './panels';
import { playerCountOf, wordStatus } from './status';
import { wordBulletin } from './strip';
import { dateInRoom } from './times';
import type { ChipView, DisplayView, FigureView, PanelView, SceneView } from './view';

export interface Showing {
  board: Board | null;
  room: Room;
  nowMs: number;
  /** The server has not been heard from, so staff may have touched the clock. */
  isStale: boolean;
}

export function wordDisplay(showing: Showing): DisplayView {
  const { room, nowMs } = showing;
  const scene = sceneAt(showing.board, room, nowMs);
  const board = 'board' in scene ? scene.board : null;
  const bulletin = board && bulletinAt(board, { ...room, news: stripfulsOf(room.news) }, nowMs);
  return {
    title: board?.name ?? room.clubName,
    status: wordStatus(board, room, nowMs),
    scene: wordScene(scene, showing),
    strip: board && bulletin && wordBulletin(bulletin, board, room),
  };
}

function wordScene(scene: Scene, { room, nowMs, isStale }: Showing): SceneView {
  const panelOf = (panel: Panel | null): PanelView | null =>
    panel && wordPanel(panel, room, 'board' in scene ? scene.board.currency : '');
  if (scene.kind === 'idle') {
    const { next } = scene;
    return {
      kind: 'notice',
      label: next ? t('Next game') : t('Welcome'),
      title: next?.name ?? room.clubName,
      detail: next && dateInRoom(next.startsAtMs, room),
      panel: panelOf(scene.panel),
    };
  }
  const { board } = scene;
  const clock = wordClock(board, nowMs, isStale);
  switch (scene.kind) {
    case 'seats': {
      const { columns, rows, page, pages } = scene;
      const seats = scene.seats.map(({ name, tableNo, seatNo }) => ({
        name,
        table: tAs('table', 'T{tableNo}', { tableNo }),
        seat: tAs('seat', 'S{seatNo}', { seatNo }),
      }));
      return { kind: 'seats', clock, seats, columns, rows, page: pages > 1 ? `${page} / ${pages}` : null };
    }
    case 'play': {
      const hasPool = board.prizePool > 0;
      return {
        kind: 'play',
        clock,
        figures: wordFigures(board, nowMs),
        pool: hasPool ? { label: t('Prize pool'), value: formatMoney(board.prizePool, board.currency) } : null,
        prizes: scene.prizes.map((prize) => wordPrize(prize, board.currency)),
      };
    }
    case 'break': {
      const { colourUp } = scene;
      return {
        kind: 'break',
        clock,
        colourUp: colourUp && { retired: colourUp.retired.map(wordChip), kept: wordChip(colourUp.kept) },
        notes: wordBreakNotes(board, colourUp, nowMs),
        panel: panelOf(scene.panel),
      };
    }
    case 'podium':
      return wordPodium(scene);
    case 'ended':
      return {
        kind: 'notice',
        label: statusLabel(board.status),
        title: board.status === 'finished' ? t('Thanks for playing') : board.name,
        detail: board.status === 'finished' ? playerCountOf(board) : null,
        panel: panelOf(scene.panel),
      };
  }
}

export function wordFigures(board: Board, nowMs: number): FigureView[] {
  const { playersLeft, playerCount, entryCount, chipsInPlay, blindStructure } = board;
  const reading = readClock(board.clock, blindStructure, nowMs);
  const untilBreakMs = msUntilBreak(reading, blindStructure);
  const figures: FigureView[] = [];
  if (playerCount > 0) figures.push({ label: t('Players'), value: `${playersLeft} / ${playerCount}` });
  if (chipsInPlay > 0 && playersLeft > 0) {
    const average = Math.round(chipsInPlay / playersLeft);
    const bigBlind = blindStructure.slice(reading.index).find(({ isBreak }) => !isBreak)?.bigBlind;
    const aside = bigBlind ? t('{count, number} BB', { count: Math.round(average / bigBlind) }) : undefined;
    figures.push({ label: t('Average stack'), value: formatChips(average), aside });
  }
  if (board.envelopes) {
    const { count, largest } = board.envelopes;
    const aside = t('{count, plural, one {# envelope left} other {# envelopes left}}', { count });
    figures.push({ label: t('Top bounty'), value: formatMoney(largest, board.currency), aside });
  } else if (entryCount > playerCount) figures.push({ label: t('Entries'), value: formatChips(entryCount) });
  if (untilBreakMs !== null) figures.push({ label: t('Next break'), value: formatCountdown(untilBreakMs) });
  return figures;
}

const wordChip = ({ value, colour }: ChipChange['kept']): ChipView => ({ label: formatChips(value), colour });

function wordBreakNotes(board: Board, colourUp: ChipChange | null, nowMs: number): string[] {
  const { addOn, currency } = board;
  const notes = [
    colourUp &&
      t('Colour up: {values}', { values: colourUp.retired.map(({ value }) => formatChips(value)).join(' · ') }),
    readClock(board.clock, board.blindStructure, nowMs).level.note,
    addOn &&
      !isClosedAt(board.entriesCloseAtMs, nowMs) &&
      (addOn.price > 0
        ? t('Add-on {price} for {chips, number} chips', {
            price: formatMoney(addOn.price, currency),
            chips: addOn.chips,
          })
        : t('Free add-on of {chips, number} chips', { chips: addOn.chips })),
  ];
  return notes.filter((note): note is string => Boolean(note));
}

function wordPodium({ board, steps, others }: Extract<Scene, { kind: 'podium' }>): SceneView {
  const prizeOf = ({ prize }: Finisher): string => formatPrize(prize, board.currency);
  const winners = board.finishers.filter(({ place }) => place === 1);
  const knockouts = winners.length === 1 ? (winners[0]?.knockouts ?? 0) : 0;
  const labels = [
    t('{count, plural, one {Winner} other {# winners}}', { count: winners.length }),
    knockouts > 0 && t('{count, plural, one {# knockout} other {# knockouts}}', { count: knockouts }),
  ];
  return {
    kind: 'podium',
    label: labels.filter(Boolean).join(' · '),
    steps: steps
      .map((step, index) => ({
        place: index + 1,
        players: step.map((finisher) => ({ name: finisher.name, prize: prizeOf(finisher) })),
      }))
      .filter(({ players }) => players.length > 0),
    others: others
      .map((finisher) => [formatPlace(finisher.place), finisher.name, prizeOf(finisher)].filter(Boolean).join(' '))
      .join('  ·  '),
  };
}
