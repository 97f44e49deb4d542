import type { CalendarEvent, Club } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { useApiMutation } from '../../data';
import {
  Button,
  ConfirmDialog,
  clubTime,
  FieldRow,
  formatDayAndTime,
  formatTime,
  ListItem,
  localDay,
  Sheet,
  showToast,
} from '../../ui';
import { CalendarX, Clock, MapPin } from '../../ui/icons';
import { KINDS } from './month';

interface EventProps {
  club: Club;
  event: CalendarEvent;
  onEdit: () => void;
  onCancel: (isCancelled: boolean) => void;
  onDelete: () => void;
  onClose: () => void;
}

export function EventSheet({
  club,
  event: { title, kind, startsAt, endsAt, place, isCancelled },
  onEdit,
  onCancel,
  onDelete,
  onClose,
}: EventProps): ReactNode {
  const [isAsking, setIsAsking] = useState(false);
  if (isAsking) {
    return (
      <ConfirmDialog
        title={t('Call off {title}?', { title })}
        message={t('Members are told, and it stays on the calendar, marked as cancelled.')}
        confirmLabel={t('Call it off')}
        onConfirm={() => onCancel(true)}
        onClose={onClose}
      />
    );
  }
  const end = localDay(endsAt) === localDay(startsAt) ? formatTime(endsAt) : formatDayAndTime(endsAt);
  return (
    <Sheet title={title} onClose={onClose}>
      <View>
        {isCancelled && <ListItem icon={CalendarX} tone="bad" title={t('Cancelled')} />}
        <ListItem icon={KINDS[kind].icon} tone={KINDS[kind].tone} title={KINDS[kind].name()} />
        <ListItem
          icon={Clock}
          title={`${formatDayAndTime(startsAt)} – ${end}`}
          detail={clubTime(startsAt, club.timeZone) ?? undefined}
        />
        <ListItem icon={MapPin} title={place || t('Place to be announced')} />
      </View>
      {hasRole(club.role, 'staff') && (
        <>
          <FieldRow>
            <Button label={t('Delete')} variant="danger" onPress={onDelete} />
            <Button label={t('Edit')} onPress={onEdit} />
          </FieldRow>
          <Button
            label={isCancelled ? t('Put it back on') : t('Call it off')}
            variant="quiet"
            onPress={() => (isCancelled ? onCancel(false) : setIsAsking(true))}
          />
        </>
      )}
    </Sheet>
  );
}

export function useCancelEvent(clubId: string): (event: CalendarEvent, isCancelled: boolean) => void {
  const save = useApiMutation('PUT /clubs/:clubId/events/:eventId');
  return ({ id: eventId, ...was }, isCancelled) => save.mutate({ clubId, eventId, body: { ...was, isCancelled, was } });
}

export function useDeleteEvent(clubId: string): (event: CalendarEvent) => void {
  const restore = useApiMutation('PUT /clubs/:clubId/events/:eventId');
  const remove = useApiMutation('DELETE /clubs/:clubId/events/:eventId');
  return ({ id: eventId, ...body }) => {
    const undo = { label: t('Undo'), onPress: () => restore.mutate({ clubId, eventId, body }) };
    remove.mutate({ clubId, eventId }, { onSuccess: () => showToast(t('{name} deleted', { name: body.title }), undo) });
  };
}
