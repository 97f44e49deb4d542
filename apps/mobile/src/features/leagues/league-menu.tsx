import type { LeagueTable, Venue } from '@poker/contract';
import { t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { api, useApiMutation } from '../../data';
import { ConfirmDialog, IconButton, ListItem, Sheet } from '../../ui';
import {
  CalendarDays,
  CalendarPlus,
  Ellipsis,
  FileDown,
  FileUp,
  Link,
  Lock,
  LockOpen,
  Pencil,
  Share2,
  Trophy,
} from '../../ui/icons';
import { saveCsv } from '../files';
import { PublicLinkSheet } from './public-link-sheet';
import { RoundsSheet } from './rounds-sheet';
import { ShareTable } from './share-table';

type League = LeagueTable['league'];

export const scheduleAddress = ({ id, clubId }: League): string => `/clubs/${clubId}/new-tournament?leagueId=${id}`;
export const importAddress = ({ id, clubId }: League): string => `/clubs/${clubId}/import?leagueId=${id}`;

interface Props {
  table: LeagueTable;
  venues: Venue[];
  isStaff: boolean;
  /** Given while a final can be created. */
  onCreateFinal?: () => void;
}

export function LeagueMenu({ table, venues, isStaff, onCreateFinal }: Props): ReactNode {
  const { league, rounds } = table;
  const [open, setOpen] = useState<'menu' | 'rounds' | 'link' | 'picture' | 'closing' | null>(null);
  const closeSeason = useApiMutation('PUT /leagues/:leagueId/closing');
  const reopen = useApiMutation('DELETE /leagues/:leagueId/closing');
  const mayChange = isStaff && !league.isClosed;
  const toPlay = rounds.filter(({ isFinished }) => !isFinished).length;
  const close = (): void => setOpen(null);
  const choose = (next: () => unknown) => (): void => {
    close();
    next();
  };
  const goTo = (address: string): (() => void) => choose(() => router.push(address));
  const exportTable = (): unknown => saveCsv(api('GET /leagues/:leagueId/standings-export', { leagueId: league.id }));
  return (
    <>
      <IconButton label={t('League options')} icon={Ellipsis} onPress={() => setOpen('menu')} />
      {open === 'menu' && (
        <Sheet title={league.name} onClose={close}>
          <View>
            {rounds.length > 0 && (
              <ListItem icon={CalendarDays} title={t('Rounds and results')} onPress={() => setOpen('rounds')} />
            )}
            {table.items.length > 0 && (
              <ListItem icon={Share2} title={t('Share as a picture')} onPress={() => setOpen('picture')} />
            )}
            {onCreateFinal && <ListItem icon={Trophy} title={t('Create the final')} onPress={choose(onCreateFinal)} />}
            {mayChange && (
              <>
                <ListItem icon={Pencil} title={t('Edit league')} onPress={goTo(`/leagues/${league.id}/edit`)} />
                <ListItem
                  icon={CalendarPlus}
                  title={t('Schedule its nights')}
                  onPress={goTo(scheduleAddress(league))}
                />
                <ListItem icon={FileUp} title={t('Import past nights')} onPress={goTo(importAddress(league))} />
              </>
            )}
            {isStaff && <ListItem icon={Link} title={t('Share the table')} onPress={() => setOpen('link')} />}
            <ListItem icon={FileDown} title={t('Export the table')} onPress={choose(exportTable)} />
            {mayChange && toPlay < rounds.length && (
              <ListItem icon={Lock} title={t('Close the season')} onPress={() => setOpen('closing')} />
            )}
            {isStaff && league.isClosed && (
              <ListItem
                icon={LockOpen}
                title={t('Reopen the season')}
                detail={t('Its table follows the results again.')}
                onPress={choose(() => reopen.mutate({ leagueId: league.id }))}
              />
            )}
          </View>
        </Sheet>
      )}
      {open === 'rounds' && (
        <RoundsSheet leagueId={league.id} rounds={rounds} venues={venues} isStaff={mayChange} onClose={close} />
      )}
      {open === 'closing' && (
        <ConfirmDialog
          title={t('Close {name}?', { name: league.name })}
          message={[
            t('Its table is fixed and its champion crowned. Staff can reopen it.'),
            toPlay > 0 &&
              t('{count, plural, one {# night still to play} other {# nights still to play}} will not count.', {
                count: toPlay,
              }),
          ]
            .filter(Boolean)
            .join(' ')}
          confirmLabel={t('Close the season')}
          onConfirm={() => closeSeason.mutate({ leagueId: league.id })}
          onClose={close}
        />
      )}
      {open === 'picture' && <ShareTable table={table} onClose={close} />}
      {open === 'link' && <PublicLinkSheet leagueId={league.id} onClose={close} />}
    </>
  );
}
