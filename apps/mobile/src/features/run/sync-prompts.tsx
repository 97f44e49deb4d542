import type { QueuedAction } from '@poker/client';
import { correctionOf, isPurchase, type Play, type Refusal, retold, subjectsOf, twoThings } from '@poker/rules';
import { describeAction, describeWithSeat, formatList, formatSeat, t } from '@poker/words';
import type { ReactNode } from 'react';
import { newId, showFailure } from '../../data';
import { Armchair, CircleAlert, CloudOff, Copy } from '../../ui/icons';
import { alternateNoOf, useNow } from '../clock';
import { useDocument, useFromOutbox, useOutbox, useQueue } from '../document';
import { Preview } from './log/preview';
import { Prompt } from './prompt';
import { RowButton } from './row-button';

/** What has yet to be settled between this device and the others. */
export function SyncPrompts(): ReactNode {
  const { id } = useDocument().tournament;
  const queue = useQueue()?.filter(({ tournamentId }) => tournamentId === id) ?? [];
  return (
    <>
      {queue.map((queued) => queued.refusal && <Refused key={queued.id} queued={queued} />)}
      <Doubles />
      <Reseated />
      <Unsent unsent={queue.filter(({ refusal }) => !refusal)} />
    </>
  );
}

/** Sending these again would change nothing: staff have to say how they fit with what another device recorded. */
const CLASHES: string[] = ['corrected-meanwhile', 'depended-on', 'was-out'] satisfies Refusal['code'][];

function Refused({ queued }: { queued: QueuedAction }): ReactNode {
  const { id, tournamentId, request, refusal } = queued;
  const doc = useDocument();
  const outbox = useOutbox();
  const dismiss = (): unknown => outbox?.dismiss(id).catch(showFailure);
  const sortOut = (): void =>
    doc.open(
      describeAction(request, doc),
      <Preview
        changes={retold(doc.ledger, queued, newId)}
        guest={queued.guest}
        onRecorded={dismiss}
        onBack={doc.close}
      />,
    );
  return (
    <Prompt
      icon={CircleAlert}
      tone="bad"
      title={t('Not recorded: {what}', { what: describeAction(request, doc) })}
      detail={refusal?.message ?? ''}
    >
      {request.type === 'configure' && refusal?.code === 'changed-meanwhile' ? (
        <RowButton
          label={t('Use mine')}
          onPress={async () => (await doc.act({ type: 'configure', settings: request.settings })) && dismiss()}
        />
      ) : CLASHES.includes(refusal?.code ?? '') ? (
        <RowButton label={t('Sort it out')} onPress={sortOut} />
      ) : (
        <RowButton label={t('Try again')} onPress={() => outbox?.resend(tournamentId).catch(showFailure)} />
      )}
      <RowButton label={t('Dismiss')} onPress={dismiss} />
    </Prompt>
  );
}

const MOST_SHOWN = 3;

/** Those who recorded one thing on two devices are told so, a player at a time. */
function Doubles(): ReactNode {
  const { tournament, ledger } = useDocument();
  const outbox = useOutbox();
  const noted = useFromOutbox((held) => held.notedIn(tournament.id)) ?? [];
  const plays = ledger.doubles.filter(
    ({ reports }) =>
      reports.some(({ actorId }) => actorId === tournament.me.playerId) &&
      reports.some(({ id }) => !noted.includes(id)),
  );
  const note = (agreed: Play[]): unknown =>
    outbox
      ?.note(
        tournament.id,
        agreed.flatMap(({ reports }) => reports.map(({ id }) => id)),
      )
      .catch(showFailure);
  const byPlayer = new Map<string, Play[]>();
  for (const play of plays) {
    const key = subjectsOf(play.action).join();
    byPlayer.set(key, [...(byPlayer.get(key) ?? []), play]);
  }
  // Where it could have been two, there is something to decide.
  const inOrder = [...byPlayer].sort(([, a], [, b]) => twoThings(ledger, b).length - twoThings(ledger, a).length);
  return (
    <>
      {inOrder.slice(0, MOST_SHOWN).map(([key, theirs]) => (
        <Double key={key} plays={theirs} onAgree={() => note(theirs)} />
      ))}
      {inOrder.length > MOST_SHOWN && (
        <Prompt
          icon={Copy}
          tone="info"
          title={t('{count, plural, one {# more player} other {# more players}} recorded on two devices', {
            count: inOrder.length - MOST_SHOWN,
          })}
          detail={t('Each counts once. The Log shows them all.')}
        >
          <RowButton label={t('All correct')} onPress={() => note(plays)} />
        </Prompt>
      )}
    </>
  );
}

function Double({ plays, onAgree }: { plays: Play[]; onAgree: () => void }): ReactNode {
  const doc = useDocument();
  const { ledger, tournament, nameOf, act } = doc;
  const reports = plays.flatMap((play) => play.reports);
  const others = new Set(
    reports.flatMap(({ actorId }) => (actorId && actorId !== tournament.me.playerId ? nameOf(actorId) : [])),
  );
  const counted = plays.map(({ action }) => describeWithSeat(action, doc));
  const differing = new Set(
    reports.map(({ action }) => describeWithSeat(action, doc)).filter((words) => !counted.includes(words)),
  );
  const separation = twoThings(ledger, plays);
  return (
    <Prompt
      icon={Copy}
      tone="info"
      title={
        others.size > 0
          ? t('{count, plural, one {{names} recorded this too} other {{names} recorded this too}}', {
              names: formatList([...others]),
              count: others.size,
            })
          : t('You recorded this on two devices')
      }
      detail={[
        t('Counted once: {what}', { what: counted.join(' · ') }),
        ...[...differing].map((words) => t('Not counted: {what}', { what: words })),
      ].join('\n')}
    >
      {separation.length > 0 && <RowButton label={t('It was two')} onPress={() => act(correctionOf(separation))} />}
      <RowButton label={t('OK')} onPress={onAgree} />
    </Prompt>
  );
}

/** Staff told a player the seat that this device showed, and the server has drawn another. */
function Reseated(): ReactNode {
  const { tournament, ledger, floor, nameOf } = useDocument();
  const outbox = useOutbox();
  const noted = useFromOutbox((held) => held.notedIn(tournament.id)) ?? [];
  return ledger.log.map(({ id, actorId, action }) => {
    if (!isPurchase(action) || !action.isReseated || actorId !== tournament.me.playerId || noted.includes(id))
      return null;
    const seat = floor.players.get(action.playerId)?.seat;
    const alternateNo = alternateNoOf(tournament, action.playerId);
    return (
      (seat || alternateNo > 0) && (
        <Prompt
          key={id}
          icon={Armchair}
          title={t('{name}’s seat was taken', { name: nameOf(action.playerId) })}
          detail={
            seat
              ? t('They are now at {seat}.', { seat: formatSeat(seat) })
              : t('They now wait as alternate #{alternateNo}.', { alternateNo })
          }
        >
          <RowButton label={t('OK')} onPress={() => outbox?.note(tournament.id, [id]).catch(showFailure)} />
        </Prompt>
      )
    );
  });
}

/** Longer than a send takes on a working connection, so that the list does not jump at every tap. */
const OVERDUE_MS = 2_000;

function Unsent({ unsent }: { unsent: QueuedAction[] }): ReactNode {
  const isOverdue = useNow((nowMs) => nowMs - (unsent[0]?.atMs ?? nowMs) > OVERDUE_MS);
  if (!isOverdue) return null;
  const title = t('{count, plural, one {# action} other {# actions}} not sent yet', { count: unsent.length });
  return (
    <Prompt
      icon={CloudOff}
      tone="info"
      title={title}
      detail={t('Saved on this device, and sent when the server answers.')}
    />
  );
}
