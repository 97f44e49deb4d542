import { getDocumentAsync } from 'expo-document-picker';
import { encodeSmall, framingOf, PICTURE_QUALITY, type PictureKind } from './picture-framing';

export async function pickPicture(kind: PictureKind): Promise<string | null> {
  const file = (await getDocumentAsync({ type: 'image/*', base64: false })).assets?.[0]?.file;
  if (!file) return null;
  const source = await createImageBitmap(file);
  const { crop, size } = framingOf(kind, source);
  return encodeSmall(kind, async (type) => {
    const canvas = Object.assign(document.createElement('canvas'), size);
    const pen = canvas.getContext('2d') as CanvasRenderingContext2D;
    // JPEG would turn a clear ground black.
    pen.fillStyle = type === 'jpeg' ? 'white' : 'transparent';
    pen.fillRect(0, 0, size.width, size.height);
    pen.imageSmoothingQuality = 'high';
    pen.drawImage(source, crop.originX, crop.originY, crop.width, crop.height, 0, 0, size.width, size.height);
    return canvas.toDataURL(`image/${type}`, PICTURE_QUALITY);
  });
}
