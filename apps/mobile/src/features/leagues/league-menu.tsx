import type { LeagueTable } from '@poker/contract';
import { t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { api } from '../../data';
import { IconButton, ListItem, Sheet } from '../../ui';
import { CalendarDays, CalendarPlus, Ellipsis, FileDown, FileUp, Link, Pencil, Share2 } from '../../ui/icons';
import { saveCsv } from '../files';
import { PublicLinkSheet } from './public-table';
import { RoundsSheet } from './rounds-sheet';
import { ShareTable } from './share-table';

type League = LeagueTable['league'];

export const scheduleAddress = ({ id, clubId }: League): string => `/clubs/${clubId}/new-tournament?leagueId=${id}`;
export const importAddress = ({ id, clubId }: League): string => `/clubs/${clubId}/import?leagueId=${id}`;

export function LeagueMenu({ table, isStaff }: { table: LeagueTable; isStaff: boolean }): ReactNode {
  const { league, rounds } = table;
  const [open, setOpen] = useState<'menu' | 'rounds' | 'link' | 'picture' | null>(null);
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
            {isStaff && (
              <>
                <ListItem icon={Pencil} title={t('Edit league')} onPress={goTo(`/leagues/${league.id}/edit`)} />
                <ListItem
                  icon={CalendarPlus}
                  title={t('Schedule its nights')}
                  onPress={goTo(scheduleAddress(league))}
                />
                <ListItem icon={FileUp} title={t('Import past nights')} onPress={goTo(importAddress(league))} />
                <ListItem icon={Link} title={t('Share the table')} onPress={() => setOpen('link')} />
              </>
            )}
            <ListItem icon={FileDown} title={t('Export the table')} onPress={choose(exportTable)} />
          </View>
        </Sheet>
      )}
      {open === 'rounds' && <RoundsSheet leagueId={league.id} rounds={rounds} isStaff={isStaff} onClose={close} />}
      {open === 'picture' && <ShareTable table={table} onClose={close} />}
      {open === 'link' && <PublicLinkSheet leagueId={league.id} onClose={close} />}
    </>
  );
}
