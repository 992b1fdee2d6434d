import { imageAbsenceOf } from '#domain/route/outcomes';
import { shrinkImage } from '../media/images.js';
import { STYLES } from '../pdf/styles.js';

const LONG_EDGE = 1000;
const PER_ROW = 3;
const PICTURE_HEIGHT = 146;

/** Upright, on white and no larger than print needs. */
const printable = (bytes) =>
  shrinkImage(bytes, LONG_EDGE, (image) =>
    image.flatten({ background: '#ffffff' }).jpeg().toBuffer({ resolveWithObject: true }),
  );

const ABSENCES = {
  missing: 'Missing: it was lost on the phone before upload.',
  pending: 'Pending: the phone has not uploaded it yet.',
};

async function pictureCell({ key, caption }, owner, readImage) {
  const width = 1 / PER_ROW;
  const title = { text: caption, style: STYLES.label };
  const absent = (text) => ({ width, texts: [title, { text, style: STYLES.alert }] });
  const image = await readImage(key);
  if (!image) return absent(ABSENCES[imageAbsenceOf(owner, key)] ?? 'Not on the server.');
  try {
    const { data, info } = await printable(image);
    const height = PICTURE_HEIGHT * Math.min(1, (1.1 * info.height) / info.width);
    return { width, texts: [title], picture: { jpeg: data, height } };
  } catch {
    // One spoilt file must not withhold the rest of the proof.
    return absent('The stored image cannot be read.');
  }
}

/** Draws the `{ key, caption }` images of a proof or a report, or says why one is not there. */
export async function drawPictures(sheet, images, owner, readImage) {
  const cells = [];
  for (const image of images) cells.push(await pictureCell(image, owner, readImage));
  while (cells.length > 0) sheet.row(cells.splice(0, PER_ROW), { padding: 4 });
}
