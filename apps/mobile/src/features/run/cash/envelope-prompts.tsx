import { envelopesOf, missedDraws, playsIn, sum } from '@poker/rules';
import { describeAction, describeDraw, formatList, t } from '@poker/words';
import { type ReactNode, useMemo } from 'react';
import { Mail } from '../../../ui/icons';
import { useDocument } from '../../document';
import { Prompt } from '../prompt';
import { RowButton } from '../row-button';
import { useNoted } from '../use-noted';

export function EnvelopePrompts(): ReactNode {
  const doc = useDocument();
  const { mystery } = doc.tournament;
  if (!mystery) return null;
  const { envelopes, isDrawing, lastDraw } = mystery;
  return (
    <>
      <Redrawn />
      <Missed />
      {isDrawing && (
        <Prompt
          icon={Mail}
          title={t('{count, plural, one {# envelope} other {# envelopes}} left, holding {amount}', {
            count: envelopes.length,
            amount: doc.money(sum(envelopes)),
          })}
          detail={
            lastDraw
              ? describeDraw(lastDraw, doc.nameOf, doc.settings.currency)
              : t('Name the winner of each knockout, who then draws one.')
          }
        />
      )}
    </>
  );
}

function Missed(): ReactNode {
  const { ledger, nameOf, act } = useDocument();
  const [missed] = useMemo(() => missedDraws(ledger), [ledger]);
  if (!missed) return null;
  const { playerIds, by = [] } = missed.knockout;
  return (
    <Prompt
      icon={Mail}
      tone="bad"
      title={t('An envelope is due to {names}', { names: formatList(by.map(nameOf)) })}
      detail={t('Knocking out {names} turns out to have been in the money.', {
        names: formatList(playerIds.map(nameOf)),
      })}
    >
      <RowButton label={t('Draw')} onPress={() => act(missed.draw)} />
    </Prompt>
  );
}

/** This device showed an envelope that another had drawn, or none where one was due. */
function Redrawn(): ReactNode {
  const doc = useDocument();
  const { me } = doc.tournament;
  const [noted, note] = useNoted();
  return doc.ledger.log.map(({ id, actorId, action, decided }) => {
    const redrawn = playsIn(action).find((play) => 'isRedrawn' in play);
    if (!redrawn || decided?.sameAs || actorId !== me.playerId || noted.includes(id)) return null;
    return (
      <Prompt
        key={id}
        icon={Mail}
        tone="bad"
        title={envelopesOf(redrawn).length > 0 ? t('A new envelope was drawn') : t('No envelope was due')}
        detail={t('Another device knew more. It is now “{line}”.', { line: describeAction(redrawn, doc) })}
      >
        <RowButton label={t('OK')} onPress={() => note([id])} />
      </Prompt>
    );
  });
}
