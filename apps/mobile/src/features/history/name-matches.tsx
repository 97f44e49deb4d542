import type { ImportPreview, ImportRequest, KnownPlayer } from '@poker/contract';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { matches } from '../../data';
import { Button, Card, Chip, Chips, Disclosure, ListItem, SearchField, Sheet, Text, useColors } from '../../ui';
import { PlayerPicker } from '../members';

type Name = ImportPreview['names'][number];

interface Props {
  names: Name[];
  roster: KnownPlayer[];
  answers: ImportRequest['names'];
  onAnswer: (answers: ImportRequest['names']) => void;
}

const ASKED_AT_ONCE = 10;
const LISTED = 50;

/** Who each of a file's names is: questions about the doubtful ones, and all of them in a list that folds away. */
export function NameMatches({ names, roster, answers, onAnswer }: Props): ReactNode {
  const colors = useColors();
  const [open, setOpen] = useState<string>();
  const [search, setSearch] = useState('');
  const byId = new Map(roster.map((player) => [player.id, player]));
  const answerOf = new Map(answers.map(({ name, playerId }) => [name, playerId]));
  const known = names.filter(({ playerId }) => playerId).length;
  const unsettled = names.filter(mustBeAnswered).length;
  const found = names.filter(({ name }) => matches(name, search));

  // Answered questions keep their place, so that nothing moves under the thumb.
  const isAnswered = ({ name, candidateIds }: Name): boolean => answerOf.has(name) && candidateIds.length > 0;
  const pressing = [...names.filter(mustBeAnswered), ...names.filter(({ doubt }) => doubt === 'near')].slice(
    0,
    ASKED_AT_ONCE,
  );
  const asked = names.filter((name) => pressing.includes(name) || isAnswered(name));

  function answer(name: string, playerId: string | null): void {
    setOpen(undefined);
    onAnswer([...answers.filter((other) => other.name !== name), { name, playerId }]);
  }

  return (
    <>
      {asked.length > 0 && (
        <Card style={{ borderWidth: 1, borderColor: unsettled > 0 ? colors.accent : colors.line }}>
          <Text variant="strong">{t('Are these players that the club already has?')}</Text>
          {asked.map(({ name, doubt, candidateIds }) => (
            <Chips key={name} label={t('Who is {name}?', { name })}>
              {candidateIds.map((id) => (
                <Chip
                  key={id}
                  label={labelOf(byId.get(id))}
                  isChosen={answerOf.get(name) === id}
                  onPress={() => answer(name, id)}
                />
              ))}
              <Chip
                label={t('Someone new')}
                isChosen={answerOf.has(name) ? answerOf.get(name) === null : doubt === 'near'}
                onPress={() => answer(name, null)}
              />
            </Chips>
          ))}
        </Card>
      )}
      <Disclosure
        title={t('Names')}
        summary={t('{known} in the club · {guests, plural, one {# new guest} other {# new guests}}', {
          known,
          guests: names.length - known - unsettled,
        })}
      >
        <View>
          {names.length > LISTED && <SearchField label={t('Find a name')} value={search} onChange={setSearch} />}
          {found.slice(0, LISTED).map((one) => {
            const player = byId.get(one.playerId ?? '');
            const who = player?.name ?? (mustBeAnswered(one) ? t('Not settled') : t('New guest'));
            return (
              <ListItem
                key={one.name}
                title={one.name}
                trailing={<Text tone={player ? 'good' : 'muted'}>{who}</Text>}
                onPress={() => setOpen(one.name)}
              />
            );
          })}
          {found.length > LISTED && <Text tone="muted">{t('Type a name to find the others.')}</Text>}
        </View>
      </Disclosure>
      {open !== undefined && (
        <Sheet title={t('Who is {name}?', { name: open })} onClose={() => setOpen(undefined)}>
          <Button label={t('A new guest')} onPress={() => answer(open, null)} />
          <PlayerPicker players={roster} onPick={({ id }) => answer(open, id)} />
        </Sheet>
      )}
    </>
  );
}

const mustBeAnswered = ({ doubt }: Name): boolean => doubt === 'namesakes' || doubt === 'respelt';

function labelOf(player: KnownPlayer | undefined): string {
  if (!player) return t('A player who left');
  const { name, isActive, isGuest } = player;
  if (!isActive) return t('{name} (left)', { name });
  return isGuest ? t('{name} (guest)', { name }) : t('{name} (member)', { name });
}
