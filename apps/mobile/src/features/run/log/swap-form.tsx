import { floorEntries, swapPlaces } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { PlayerChips, useDocument } from '../../document';
import { Proposal } from './proposal';

/** "These two the other way round." Those who finished nearest are offered first. */
export function SwapForm({ playerId }: { playerId: string }): ReactNode {
  const { ledger, floor } = useDocument();
  const places = new Map(floorEntries(floor).map((entry) => [entry.playerId, entry.place ?? 0]));
  const distance = (id: string): number => Math.abs((places.get(id) ?? 0) - (places.get(playerId) ?? 0));
  const others = [...places.keys()].filter((id) => id !== playerId).sort((a, b) => distance(a) - distance(b));
  return (
    <Proposal>
      {(propose) => (
        <PlayerChips
          label={t('Change places with')}
          playerIds={others}
          onPick={(id) => propose(swapPlaces(ledger, playerId, id))}
        />
      )}
    </Proposal>
  );
}
