import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { launchImageLibraryAsync } from 'expo-image-picker';
import { encodeSmall, framingOf, PICTURE_QUALITY, type PictureKind } from './picture-framing';

/** A small data URI, or null if the person backs out. The system's picker needs no permission. */
export async function pickPicture(kind: PictureKind): Promise<string | null> {
  const { assets } = await launchImageLibraryAsync({ allowsEditing: kind === 'face', aspect: [1, 1] });
  if (!assets?.[0]) return null;
  const source = await ImageManipulator.manipulate(assets[0].uri).renderAsync();
  const { crop, size } = framingOf(kind, source);
  const image = await ImageManipulator.manipulate(source).crop(crop).resize(size).renderAsync();
  return encodeSmall(kind, async (type) => {
    const format = type === 'png' ? SaveFormat.PNG : SaveFormat.JPEG;
    const { base64 } = await image.saveAsync({ format, compress: PICTURE_QUALITY, base64: true });
    return `data:image/${type};base64,${base64}`;
  });
}
