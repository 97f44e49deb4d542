import type { QueuedAction } from '@poker/client';
import { isPurchase, type Refusal, retold } from '@poker/rules';
import { describeAction, formatSeat, t } from '@poker/words';
import type { ReactNode } from 'react';
import { newId, showFailure } from '../../data';
import { Armchair, CircleAlert, CloudOff } from '../../ui/icons';
import { alternateNoOf, useNow } from '../clock';
import { useDocument, useOutbox, useQueue } from '../document';
import { Doubles } from './doubles';
import { Preview } from './log/preview';
import { Prompt } from './prompt';
import { RowButton } from './row-button';
import { useNoted } from './use-noted';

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

/** Staff told a player the seat that this device showed, and the server has drawn another. */
function Reseated(): ReactNode {
  const { tournament, ledger, floor, nameOf } = useDocument();
  const [noted, note] = useNoted();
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
          <RowButton label={t('OK')} onPress={() => note([id])} />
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
