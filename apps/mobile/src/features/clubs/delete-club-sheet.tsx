import type { Club } from '@poker/contract';
import { plainName } from '@poker/rules';
import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { object, string } from 'yup';
import { showOnForm, useApiMutation, useIsOnline, useTypedForm } from '../../data';
import { Button, FormField, Sheet, showToast, Text } from '../../ui';

export function DeleteClubSheet({ club, onClose }: { club: Club; onClose: () => void }): ReactNode {
  const isItsName = (typed = ''): boolean => typed.trim() !== '' && plainName(typed) === plainName(club.name);
  const form = useTypedForm(
    object({ name: string().test('is-its-name', () => t('That is not the club’s name.'), isItsName) }),
    { name: '' },
  );
  const remove = useApiMutation('DELETE /clubs/:clubId', {
    onSuccess: () => {
      onClose();
      router.dismissTo('/clubs');
      showToast(t('{name} is deleted.', { name: club.name }));
    },
    onError: (error) => showOnForm(form, error),
  });
  return (
    <Sheet
      title={t('Delete {name}?', { name: club.name })}
      error={form.formState.errors.root?.message}
      onClose={onClose}
    >
      <Text>
        {t(
          'Its tournaments, results, leagues, guests and chat are erased for {count, plural, one {you} other {all # members}}. This cannot be undone.',
          { count: club.memberCount },
        )}
      </Text>
      <Text tone="muted">{t('To keep the results, first export them from the club’s options.')}</Text>
      <FormField control={form.control} name="name" label={t('Type the club’s name')} autoCorrect={false} />
      <Button
        label={t('Delete club')}
        variant="danger"
        disabled={!useIsOnline()}
        isBusy={remove.isPending}
        onPress={form.handleSubmit(() => remove.mutate({ clubId: club.id }))}
      />
    </Sheet>
  );
}
