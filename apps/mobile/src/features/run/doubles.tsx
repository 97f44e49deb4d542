import { correctionOf, type Play, subjectsOf, twoThings } from '@poker/rules';
import { describeWithSeat, formatList, t } from '@poker/words';
import { type ReactNode, useEffect } from 'react';
import { showToast } from '../../ui';
import { Copy } from '../../ui/icons';
import { useDocument } from '../document';
import { Prompt } from './prompt';
import { RowButton } from './row-button';
import { useNoted } from './use-noted';

const MOST_SHOWN = 3;

/** Those who recorded one thing on two devices are told so, a player at a time. */
export function Doubles(): ReactNode {
  const { tournament, ledger } = useDocument();
  const [noted, note] = useNoted();
  const plays = ledger.doubles.filter(
    ({ reports }) =>
      reports.some(({ actorId }) => actorId === tournament.me.playerId) &&
      reports.some(({ id }) => !noted.includes(id)),
  );
  const agreeTo = (agreed: Play[]): unknown => note(agreed.flatMap(({ reports }) => reports.map(({ id }) => id)));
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
        <Double key={key} plays={theirs} onAgree={() => agreeTo(theirs)} />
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
          <RowButton label={t('All correct')} onPress={() => agreeTo(plays)} />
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
  const uncounted = [...differing].map((words) => t('Not counted: {what}', { what: words })).join('\n');
  // This card may be scrolled out of sight when the list below it changes.
  useEffect(() => {
    if (uncounted) showToast(uncounted);
  }, [uncounted]);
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
      detail={`${t('Counted once: {what}', { what: counted.join(' · ') })}\n${uncounted}`.trim()}
    >
      {separation.length > 0 && <RowButton label={t('It was two')} onPress={() => act(correctionOf(separation))} />}
      <RowButton label={t('OK')} onPress={onAgree} />
    </Prompt>
  );
}
