import { JPEG_QUALITY, storedSize } from './photoFormat';

/** Drawn by the browser itself: expo-image-manipulator resamples in JavaScript, for seconds. */
export async function shrinkPhoto(uri) {
  const image = Object.assign(new Image(), { src: uri });
  try {
    await image.decode();
    const canvas = Object.assign(document.createElement('canvas'), storedSize(image));
    const context = Object.assign(canvas.getContext('2d'), { imageSmoothingQuality: 'high' });
    context.drawImage(image, 0, 0, canvas.width, canvas.height);
    return canvas.toDataURL('image/jpeg', JPEG_QUALITY);
  } catch {
    throw new Error('That photo cannot be read. Take it again.');
  } finally {
    URL.revokeObjectURL(uri);
  }
}
