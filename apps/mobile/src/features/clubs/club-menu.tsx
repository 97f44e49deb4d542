import type { Club } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { useApiMutation } from '../../data';
import { ConfirmDialog, IconButton, ListItem, Sheet } from '../../ui';
import { Ellipsis, Globe, LogOut, MapPin, Pencil, ScanLine, Trash2, Tv } from '../../ui/icons';
import { HistoryLinks } from '../history';
import { LogoItems } from '../pictures';
import { NameSwitch } from '../public-page';
import { ClubForm } from './club-form';
import { DeleteClubSheet } from './delete-club-sheet';

export function ClubMenu({ club }: { club: Club }): ReactNode {
  const { id: clubId, name, currency, timeZone, language } = club;
  const isStaff = hasRole(club.role, 'staff');
  const [open, setOpen] = useState<'menu' | 'edit' | 'leave' | 'delete' | null>(null);
  const close = (): void => setOpen(null);
  const edit = useApiMutation('PATCH /clubs/:clubId', { onError: () => undefined });
  const leave = useApiMutation('DELETE /clubs/:clubId/membership', { onSuccess: () => router.dismissTo('/clubs') });
  const goTo = (screen: string) => (): void => {
    close();
    router.push(`/clubs/${clubId}/${screen}`);
  };
  return (
    <>
      {isStaff && (
        <IconButton label={t('Scan passes')} icon={ScanLine} onPress={() => router.push(`/clubs/${clubId}/scan`)} />
      )}
      <IconButton label={t('Club options')} icon={Ellipsis} onPress={() => setOpen('menu')} />
      {open === 'menu' && (
        <Sheet title={name} onClose={close}>
          <View>
            {isStaff && (
              <>
                <ListItem icon={Pencil} title={t('Edit club')} onPress={() => setOpen('edit')} />
                <ListItem role="link" icon={MapPin} title={t('Venues')} onPress={goTo('venues')} />
                <ListItem role="link" icon={Tv} title={t('Screens')} onPress={goTo('screens')} />
                <ListItem role="link" icon={Globe} title={t('Public page')} onPress={goTo('public-page')} />
                <LogoItems clubId={clubId} onDone={close} />
                <HistoryLinks clubId={clubId} onChosen={close} />
              </>
            )}
            <NameSwitch clubId={clubId} playerId={club.myPlayerId} isOwn />
            {club.memberCount > 1 && (
              <ListItem icon={LogOut} tone="bad" title={t('Leave club')} onPress={() => setOpen('leave')} />
            )}
            {club.role === 'owner' && (
              <ListItem icon={Trash2} tone="bad" title={t('Delete club')} onPress={() => setOpen('delete')} />
            )}
          </View>
        </Sheet>
      )}
      {open === 'edit' && (
        <ClubForm
          title={t('Edit club')}
          submitLabel={t('Save')}
          initial={{ name, currency, timeZone, language }}
          save={(body) => edit.mutateAsync({ clubId, body })}
          onClose={close}
        />
      )}
      {open === 'delete' && <DeleteClubSheet club={club} onClose={close} />}
      {open === 'leave' && (
        <ConfirmDialog
          title={t('Leave {club}?', { club: name })}
          message={t('You give up your registrations and need an invitation to come back. Your results stay.')}
          confirmLabel={t('Leave')}
          onConfirm={() => leave.mutate({ clubId })}
          onClose={close}
        />
      )}
    </>
  );
}
