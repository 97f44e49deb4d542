import type { CalendarEvent, Club } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { formatInstant, t } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { Loaded, newId, useApiQuery } from '../../data';
import { Button, Card, formatDayAndTime, IconButton, ListItem, localDay, Pill, Row, Text, useColors } from '../../ui';
import { CalendarSync, ChevronLeft, ChevronRight, Plus } from '../../ui/icons';
import { LongList } from '../../ui/long-list';
import { EventForm } from './event-form';
import { EventSheet, useCancelEvent, useDeleteEvent } from './event-sheet';
import { FeedSheet } from './feed-sheet';
import { type Happening, happeningsOf, isOn, KINDS, markOf } from './month';
import { MonthGrid } from './month-grid';

const monthFrom = (date: Date, offset: number): Date => new Date(date.getFullYear(), date.getMonth() + offset, 1);

function blankEvent(day: string): CalendarEvent {
  const [startsAt, endsAt] = [new Date(`${day}T19:00`).toISOString(), new Date(`${day}T22:00`).toISOString()];
  return { id: newId(), title: '', kind: 'meetup', place: '', isCancelled: false, startsAt, endsAt };
}

/** A notification opens it at the month of its event. */
export function CalendarTab({ club }: { club: Club }): ReactNode {
  const { at } = useLocalSearchParams<{ at?: string }>();
  return <ClubCalendar key={at} club={club} opensAt={new Date(Number(at) || Date.now())} />;
}

function ClubCalendar({ club, opensAt }: { club: Club; opensAt: Date }): ReactNode {
  const clubId = club.id;
  const colors = useColors();
  const [month, setMonth] = useState(() => monthFrom(opensAt, 0));
  const [day, setDay] = useState<string | null>(null);
  const [open, setOpen] = useState<{ sheet: 'details' | 'form'; event: CalendarEvent } | { sheet: 'feed' } | null>(
    null,
  );
  const close = (): void => setOpen(null);
  const deleteEvent = useDeleteEvent(clubId);
  const setCancelled = useCancelEvent(clubId);
  const calendar = useApiQuery('GET /clubs/:clubId/calendar', {
    clubId,
    query: { from: month.toISOString(), to: monthFrom(month, 1).toISOString() },
  });
  const happenings = calendar.data ? happeningsOf(calendar.data) : [];
  const listed = day ? happenings.filter((happening) => isOn(day, happening)) : happenings;

  function turn(by: number): void {
    setMonth(monthFrom(month, by));
    setDay(null);
  }

  const show = ({ id, event }: Happening): void =>
    event ? setOpen({ sheet: 'details', event }) : router.push(`/tournaments/${id}`);

  const header = (
    <Card style={{ padding: 4, paddingBottom: 8, gap: 4 }}>
      <Row>
        <IconButton label={t('Previous month')} icon={ChevronLeft} onPress={() => turn(-1)} />
        <Text role="heading" aria-level={2} variant="heading" style={{ flex: 1, textAlign: 'center' }}>
          {formatInstant(month, { month: 'long', year: 'numeric' })}
        </Text>
        <IconButton label={t('Next month')} icon={ChevronRight} onPress={() => turn(1)} />
      </Row>
      <MonthGrid month={month} happenings={happenings} chosenDay={day} onChoose={setDay} />
    </Card>
  );
  const footer = (
    <>
      <Loaded query={calendar}>
        {() =>
          listed.length === 0 && (
            <Text tone="muted">{day ? t('Nothing is on that day.') : t('Nothing is on this month.')}</Text>
          )
        }
      </Loaded>
      {hasRole(club.role, 'staff') && (
        <Button
          label={t('New event')}
          icon={Plus}
          onPress={() =>
            setOpen({ sheet: 'form', event: blankEvent(day ?? localDay(Math.max(Date.now(), month.getTime()))) })
          }
        />
      )}
      <Button
        label={t('Add to my calendar')}
        icon={CalendarSync}
        variant="quiet"
        onPress={() => setOpen({ sheet: 'feed' })}
      />
    </>
  );
  return (
    <>
      <LongList items={listed} keyOf={({ id }) => id} header={header} footer={footer}>
        {(happening) => {
          const { icon: Icon, tone } = markOf(happening);
          return (
            <ListItem
              leading={<Icon size={20} color={colors[tone]} />}
              title={happening.title}
              detail={`${formatDayAndTime(happening.startsAt)} · ${KINDS[happening.kind].name()}`}
              tone={happening.isCancelled ? 'muted' : undefined}
              trailing={happening.isCancelled ? <Pill tone="bad" label={t('Cancelled')} /> : undefined}
              onPress={() => show(happening)}
            />
          );
        }}
      </LongList>
      {open?.sheet === 'feed' && <FeedSheet clubId={clubId} onClose={close} />}
      {open?.sheet === 'form' && <EventForm clubId={clubId} event={open.event} onClose={close} />}
      {open?.sheet === 'details' && (
        <EventSheet
          club={club}
          event={open.event}
          onEdit={() => setOpen({ ...open, sheet: 'form' })}
          onCancel={(isCancelled) => {
            close();
            setCancelled(open.event, isCancelled);
          }}
          onDelete={() => {
            close();
            deleteEvent(open.event);
          }}
          onClose={close}
        />
      )}
    </>
  );
}
