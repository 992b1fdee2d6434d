import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { JPEG_QUALITY, storedSize } from './photoFormat';

/** Always a new JPEG, since an iPhone may give HEIC. */
export async function shrinkPhoto(uri) {
  const editor = ImageManipulator.manipulate(uri);
  // Measured once it is upright: a portrait photo is stored on its side.
  const original = await editor.renderAsync();
  const size = storedSize(original);
  const isSmall = size.width === original.width && size.height === original.height;
  const image = isSmall ? original : await editor.resize(size).renderAsync();
  const saved = await image.saveAsync({ format: SaveFormat.JPEG, compress: JPEG_QUALITY });
  // Each holds tens of megabytes that the garbage collector is slow to notice.
  for (const held of new Set([editor, original, image])) held.release();
  return saved.uri;
}
