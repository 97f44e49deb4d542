import type { Club } from '@poker/contract';
import { t } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import type { ComponentType, ReactNode } from 'react';
import { LoadedScreen, useApiQuery, usePicture } from '../../data';
import { Avatar, Screen, Segments } from '../../ui';
import { CalendarTab } from '../calendar';
import { LeaguesTab } from '../leagues';
import { MembersTab, roleName } from '../members';
import { NewsTab, RulesTab } from '../news';
import { useUnreadByTab } from '../notifications';
import { ClubMenu } from './club-menu';
import { ScheduleTab } from './schedule-tab';

/** Each scrolls by itself. */
const TABS = {
  schedule: ScheduleTab,
  calendar: CalendarTab,
  news: NewsTab,
  rules: RulesTab,
  leagues: LeaguesTab,
  members: MembersTab,
} satisfies Record<string, ComponentType<{ club: Club }>>;

type TabName = keyof typeof TABS;

export function ClubScreen(): ReactNode {
  const { clubId, tab: named = '' } = useLocalSearchParams<{ clubId: string; tab?: string }>();
  const tab = Object.hasOwn(TABS, named) ? (named as TabName) : 'schedule';
  const unread = useUnreadByTab(clubId, tab);
  const logo = usePicture(clubId, clubId);
  const Tab = TABS[tab];
  const labels = {
    schedule: t('Schedule'),
    calendar: t('Calendar'),
    news: t('News'),
    rules: t('Rules'),
    leagues: t('Leagues'),
    members: t('Members'),
  };
  return (
    <LoadedScreen title={t('Club')} query={useApiQuery('GET /clubs/:clubId', { clubId })}>
      {(club) => (
        <Screen
          title={club.name}
          subtitle={`${roleName(club.role)} · ${t('{count, plural, one {# member} other {# members}}', { count: club.memberCount })}`}
          emblem={logo && <Avatar name={club.name} uri={logo} size={40} isLogo />}
          parent="/clubs"
          holdsList
          actions={<ClubMenu club={club} />}
        >
          <Segments
            labels={labels}
            value={tab}
            unread={unread}
            onChange={(chosen) => router.setParams({ tab: chosen, at: undefined })}
          />
          <Tab club={club} />
        </Screen>
      )}
    </LoadedScreen>
  );
}
