import pLimit from 'p-limit';
import sharp from 'sharp';
import { LIMITS } from '#domain/limits';
import { HttpError, invalid } from '../errors.js';

const THUMBNAIL_EDGE = 320;
const LARGE_PIXELS = 8_000_000;

// Checked before the decoder sees the bytes, since it would also open SVG, TIFF and more.
const SIGNATURES = { jpeg: 'ffd8ff', png: '89504e470d0a1a0a' };

// No image is read twice, so a cache would only hold memory.
sharp.cache(false);

// A progressive image is decoded whole, which takes 150 MB at the largest size.
const afterOtherLargeImages = pLimit(1);

function unreadable() {
  throw invalid({ file: 'The image is damaged or incomplete' });
}

/**
 * Decodes an image to its end, upright and at most `edge` pixels long, and gives `encode(image)`.
 * Whatever reads a stored image uses this, so that it takes all that the upload took.
 */
export async function shrinkImage(bytes, edge, encode) {
  // Decoders warn about harmless habits of real cameras.
  const image = sharp(bytes, { failOn: 'error', limitInputPixels: false });
  const { width, height } = await image.metadata().catch(unreadable);
  if (width * height > LIMITS.imagePixels)
    throw new HttpError(413, `The image is larger than ${LIMITS.imagePixels / 1e6} megapixels`);

  const shrink = () =>
    encode(image.autoOrient().resize(edge, edge, { fit: 'inside', withoutEnlargement: true }));
  const shrinking = width * height > LARGE_PIXELS ? afterOtherLargeImages(shrink) : shrink();
  return shrinking.catch(unreadable);
}

/** Making the thumbnail shows that the image is whole. */
export async function inspectImage(bytes) {
  const start = bytes.toString('hex', 0, 8);
  const format = Object.keys(SIGNATURES).find((name) => start.startsWith(SIGNATURES[name]));
  if (!format) throw invalid({ file: 'The file must be a JPEG or PNG image' });
  const thumbnail = await shrinkImage(bytes, THUMBNAIL_EDGE, (image) => image.toBuffer());
  return { format, thumbnail };
}
