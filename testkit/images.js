import { randomBytes } from 'node:crypto';
import sharp from 'sharp';

const PICTURE = await sharp({ create: { width: 16, height: 12, channels: 3, background: 'wheat' } })
  .jpeg()
  .toBuffer();
const LONGEST_COMMENT = 60_000;

function comment(length) {
  const header = Buffer.from([0xff, 0xfe, 0, 0]);
  header.writeUInt16BE(length + 2, 2);
  return Buffer.concat([header, randomBytes(length)]);
}

/** A valid JPEG of about `bytes` bytes that is unlike any other and, like a photo, does not shrink. */
export function uniqueJpeg(bytes = 400) {
  const count = Math.ceil(bytes / LONGEST_COMMENT);
  const length = Math.max(16, Math.round((bytes - PICTURE.length) / count));
  const comments = Array.from({ length: count }, () => comment(length));
  return Buffer.concat([PICTURE.subarray(0, 2), ...comments, PICTURE.subarray(2)]);
}

/** A sharp image of random grain, so that no two are alike. */
export function noise(width, height, sigma = 30) {
  const grain = { type: 'gaussian', mean: 128, sigma };
  return sharp({ create: { width, height, channels: 3, background: 'white', noise: grain } });
}

export const image = (format = 'jpeg', width = 64, height = 48) =>
  noise(width, height).toFormat(format).toBuffer();
