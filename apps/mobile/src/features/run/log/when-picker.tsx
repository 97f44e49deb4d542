import { finalKnockoutOf, floorEntries, type When } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { serverNow } from '../../../data';
import { Chip, Chips } from '../../../ui';
import { DateInput } from '../../../ui/date-input';
import { PlayerChips, useDocument } from '../../document';

const DAY_MS = 24 * 3_600_000;

interface Props {
  /** Whose own knockout is no landmark. */
  playerIds: string[];
  onChange: (when: When | null) => void;
}

/** Staff remember who went out next more often than they remember the time. */
export function WhenPicker({ playerIds, onChange }: Props): ReactNode {
  const { ledger, floor } = useDocument();
  const out = floorEntries(floor)
    .filter(({ playerId }) => floor.players.get(playerId)?.out && !playerIds.includes(playerId))
    .sort((a, b) => (a.place ?? 0) - (b.place ?? 0))
    .map(({ playerId }) => playerId);
  const latestMs = floor.ending?.atMs ?? serverNow();
  const [choice, setChoice] = useState<{ next?: string; atMs?: number }>({});

  function pickTime(picked: number): void {
    // A time of day that is still to come was before midnight.
    const atMs = picked > latestMs ? picked - DAY_MS : picked;
    setChoice({ atMs });
    onChange({ at: new Date(atMs).toISOString() });
  }

  function pickNext(next: string | undefined): void {
    setChoice({ next });
    const before = next && finalKnockoutOf(ledger, next)?.id;
    onChange(before ? { before } : null);
  }

  const isByTime = choice.atMs !== undefined;
  return (
    <>
      <Chips label={t('When')}>
        {out.length > 0 && (
          <Chip label={t('Before a knockout')} isChosen={!isByTime} onPress={() => pickNext(undefined)} />
        )}
        <Chip label={t('At a time')} isChosen={isByTime} onPress={() => pickTime(latestMs - 1)} />
      </Chips>
      {choice.atMs !== undefined ? (
        <DateInput
          mode="time"
          label={t('Time')}
          value={new Date(choice.atMs)}
          onChange={(picked) => pickTime(new Date(latestMs).setHours(picked.getHours(), picked.getMinutes(), 0, 0))}
        />
      ) : (
        out.length > 0 && (
          <PlayerChips
            label={t('Who went out next')}
            playerIds={out}
            chosen={choice.next ? [choice.next] : []}
            onPick={pickNext}
          />
        )
      )}
    </>
  );
}
