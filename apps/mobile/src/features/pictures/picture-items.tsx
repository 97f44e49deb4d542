import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { pickPicture } from '../../device/pick-picture';
import type { PictureKind } from '../../device/picture-framing';
import { ListItem, showToast } from '../../ui';
import { ImagePlus, Trash2 } from '../../ui/icons';

interface Props {
  kind: PictureKind;
  hasOne: boolean;
  /** Left out for someone who may only remove it. */
  onPick?: (uri: string) => void;
  onRemove: () => void;
}

/** A menu's rows for choosing and removing a picture. */
export function PictureItems({ kind, hasOne, onPick, onRemove }: Props): ReactNode {
  const labels = {
    face: { add: t('Add a picture'), change: t('Change picture'), remove: t('Remove picture') },
    logo: { add: t('Add a logo'), change: t('Change logo'), remove: t('Remove logo') },
    sponsor: {
      add: t('Add a sponsor’s picture'),
      change: t('Change the sponsor’s picture'),
      remove: t('Remove the sponsor’s picture'),
    },
  }[kind];
  const choose = (): Promise<unknown> =>
    pickPicture(kind).then(
      (uri) => uri && onPick?.(uri),
      () => showToast(t('That file can’t be read as a picture. Try a JPEG or a PNG.')),
    );
  return (
    <>
      {onPick && <ListItem icon={ImagePlus} title={hasOne ? labels.change : labels.add} onPress={choose} />}
      {hasOne && <ListItem icon={Trash2} title={labels.remove} trailing={false} onPress={onRemove} />}
    </>
  );
}
