import { PICTURE_LIMITS } from '@poker/rules';

/** A face is cut square. The others keep their shape, and their clear ground if that fits. */
export type PictureKind = 'face' | 'logo' | 'sponsor';

export const PICTURE_QUALITY = 0.8;

interface Size {
  width: number;
  height: number;
}

/** The part of the source to keep, and the size to draw it at. */
export function framingOf(
  kind: PictureKind,
  source: Size,
): { crop: Size & { originX: number; originY: number }; size: Size } {
  const shorter = Math.min(source.width, source.height);
  const { width, height } = kind === 'face' ? { width: shorter, height: shorter } : source;
  const scale = Math.min(
    1,
    (kind === 'sponsor' ? PICTURE_LIMITS.sponsorSide : PICTURE_LIMITS.side) / Math.max(width, height),
  );
  const scaled = (length: number): number => Math.max(1, Math.round(length * scale));
  return {
    crop: { originX: (source.width - width) >> 1, originY: (source.height - height) >> 1, width, height },
    size: { width: scaled(width), height: scaled(height) },
  };
}

export async function encodeSmall(
  kind: PictureKind,
  encode: (type: 'png' | 'jpeg') => Promise<string>,
): Promise<string> {
  const lossless = kind !== 'face' && (await encode('png'));
  return lossless && lossless.length <= PICTURE_LIMITS.characters ? lossless : encode('jpeg');
}
