import type { Guest } from '@poker/client';
import {
  type ChangeRequest,
  changedEntries,
  correctionOf,
  type EntryChange,
  type Floor,
  type FloorEntry,
  recordAll,
  summarise,
} from '@poker/rules';
import { formatDecimal, formatPlace, statusLabel, t } from '@poker/words';
import { type ReactNode, useMemo, useState } from 'react';
import { View } from 'react-native';
import { newId, serverNow } from '../../../data';
import { Button, ListItem, Text } from '../../../ui';
import { type OpenDocument, useDocument } from '../../document';
import { Obstacle } from './obstacle';
import { usePoints } from './use-points';

const SHOWN = 25;

interface Props {
  changes: ChangeRequest[];
  /** A new player that they name. */
  guest?: Guest;
  onRecorded?: () => unknown;
  onBack: () => void;
}

/** Tries a correction on a copy of the log, and shows what it would do before it is recorded. */
export function Preview({ changes, guest, onRecorded, onBack }: Props): ReactNode {
  const opened = useDocument();
  const doc = { ...opened, nameOf: (id: string): string => (id === guest?.id ? guest.name : opened.nameOf(id)) };
  const { ledger, act } = doc;
  const [further, setFurther] = useState<ChangeRequest[]>([]);
  const request = useMemo(() => correctionOf([...changes, ...further]), [changes, further]);
  const { after, refusal } = useMemo(() => {
    const nowMs = Math.max(serverNow(), ledger.latestAtMs);
    const sent = { id: newId(), atMs: nowMs, actorId: null, request };
    const tried = recordAll(ledger, [sent], { nowMs, random: () => 0, newId });
    return { after: tried.ledger.floor, refusal: tried.refusals.get(sent.id) };
  }, [ledger, request]);
  return (
    <>
      {refusal ? (
        <Obstacle refusal={refusal} vocabulary={doc} onAdd={(change) => setFurther([...further, change])} />
      ) : (
        <>
          <Changes doc={doc} after={after} />
          <Button
            label={t('Confirm')}
            variant="primary"
            onPress={async () => (await act(request, ...(guest ? [guest] : []))) && onRecorded?.()}
          />
        </>
      )}
      <Button label={t('Go back')} variant="quiet" onPress={onBack} />
    </>
  );
}

function Changes({ doc, after }: { doc: OpenDocument; after: Floor }): ReactNode {
  const { floor, nameOf, money } = doc;
  const [was, now] = [summarise(floor), summarise(after)];
  const changes = changedEntries(floor, after);
  const pointsOn = usePoints(doc.tournament);
  const [pointsBefore, pointsAfter] = [pointsOn(floor), pointsOn(after)];
  const points = ({ playerId }: EntryChange): string | null =>
    arrow(t('Points'), formatDecimal(pointsBefore.get(playerId) ?? 0), formatDecimal(pointsAfter.get(playerId) ?? 0));
  const overall = [
    arrow(t('Status'), statusLabel(was.status), statusLabel(now.status)),
    arrow(t('Prize pool'), money(was.prizePool), money(now.prizePool)),
  ].filter((line) => line !== null);
  return (
    <View>
      {overall.map((line) => (
        <ListItem key={line} title={line} tone="accent" />
      ))}
      {changes.slice(0, SHOWN).map((change) => (
        <ListItem
          key={change.playerId}
          title={nameOf(change.playerId)}
          detail={[describeChange(change, doc), points(change)].filter(Boolean).join('\n')}
        />
      ))}
      {changes.length > SHOWN && <Text tone="muted">{t('And {count} more.', { count: changes.length - SHOWN })}</Text>}
      {changes.length === 0 && <Text tone="muted">{t('Nobody’s place or winnings change.')}</Text>}
    </View>
  );
}

function describeChange({ before, after }: EntryChange, { money }: OpenDocument): string {
  const amounts = (label: string, field: 'winnings' | 'bounties' | 'spent'): string | null =>
    arrow(label, money(before?.[field] ?? 0), money(after?.[field] ?? 0));
  return [
    arrow(t('Place'), placeOf(before), placeOf(after)),
    amounts(t('Prize'), 'winnings'),
    amounts(t('Bounties'), 'bounties'),
    amounts(t('Paid in'), 'spent'),
    arrow(t('Knockouts'), before?.knockouts ?? 0, after?.knockouts ?? 0),
  ]
    .filter(Boolean)
    .join('\n');
}

function placeOf(entry: FloorEntry | null): string {
  if (!entry) return t('not entered');
  return entry.place
    ? entry.tieSize > 1
      ? t('tied {place}', { place: formatPlace(entry.place) })
      : formatPlace(entry.place)
    : t('still in');
}

const arrow = <Value,>(label: string, before: Value, after: Value): string | null =>
  before === after ? null : `${label}: ${before} → ${after}`;
