import { type ColourUp, chipsRacedFor, colourUpsOf, sum } from '@poker/rules';
import { formatChips, formatList, t } from '@poker/words';
import { type ReactNode, useMemo, useState } from 'react';
import { readChips } from '../../../data';
import { Button, Text } from '../../../ui';
import { Coins, StickyNote } from '../../../ui/icons';
import { useLevel } from '../../clock';
import { NumberRow, useDocument } from '../../document';
import { Prompt } from '../prompt';
import { RowButton } from '../row-button';

/** The colour-up and the note of the level or break under way. */
export function LevelPrompt(): ReactNode {
  const { tournament, floor, settings, open } = useDocument();
  const { index, name, notice } = useLevel(tournament);
  const colourUp = useMemo(() => colourUpsOf(settings).get(index), [settings, index]);
  if (!notice || floor.ending) return null;
  return (
    <Prompt icon={colourUp ? Coins : StickyNote} tone="info" title={notice} detail={name}>
      {colourUp && <RowButton label={t('How')} onPress={() => open(t('Colour up'), <ColourUpSheet {...colourUp} />)} />}
    </Prompt>
  );
}

function ColourUpSheet({ retired, into }: ColourUp): ReactNode {
  const { close } = useDocument();
  const [typed, setTyped] = useState<Record<number, string>>({});
  const worth = sum(retired.map((value) => value * (readChips(typed[value] ?? '') ?? 0)));
  return (
    <>
      <Text>
        {t('Change every {values} for larger chips, and round each stack up to the next {into, number}.', {
          values: formatList(retired.map(formatChips)),
          into,
        })}
      </Text>
      <Text tone="muted">{t('Or race for the odd chips. Nobody wins more than one, and nobody is raced out.')}</Text>
      {retired.map((value) => (
        <NumberRow
          key={value}
          kind="chips"
          label={t('Odd chips of {value, number} at the table', { value })}
          value={typed[value] ?? ''}
          onChange={(text) => setTyped({ ...typed, [value]: text })}
        />
      ))}
      {worth > 0 && (
        <Text role="status" variant="heading">
          {t('Race for {count} × {into, number}', { count: chipsRacedFor(worth, into), into })}
        </Text>
      )}
      <Button label={t('Done')} variant="primary" onPress={close} />
    </>
  );
}
