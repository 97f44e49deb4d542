import type { ReactNode } from 'react';
import { useApiMutation, usePicture } from '../../data';
import { PictureItems } from './picture-items';

export function LogoItems({ clubId, onDone }: { clubId: string; onDone?: () => void }): ReactNode {
  const save = useApiMutation('PUT /clubs/:clubId/logo', { onSuccess: onDone });
  const remove = useApiMutation('DELETE /clubs/:clubId/logo', { onSuccess: onDone });
  return (
    <PictureItems
      kind="logo"
      hasOne={usePicture(clubId, clubId) !== undefined}
      onPick={(uri) => save.mutate({ clubId, body: { uri } })}
      onRemove={() => remove.mutate({ clubId })}
    />
  );
}
