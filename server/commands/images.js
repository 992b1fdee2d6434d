import { randomUUID } from 'node:crypto';
import { copyFile, link, mkdir, open, readdir, rename, rm, stat } from 'node:fs/promises';
import path from 'node:path';

export async function syncFile(file) {
  const handle = await open(file, 'r+');
  await handle.sync().finally(() => handle.close());
}

/** A copy that is cut short must not pass for the image on the next night. */
export async function copyWhole(from, to) {
  const tempFile = `${to}.${randomUUID()}.tmp`;
  try {
    await copyFile(from, tempFile);
    await syncFile(tempFile);
    await rename(tempFile, to);
  } finally {
    await rm(tempFile, { force: true });
  }
}

/** On the same disk a second name takes no room. Another disk refuses it, and gets a copy. */
export const linkOrCopy = (from, to) => link(from, to).catch(() => copyWhole(from, to));

/** Adds the images that `to` lacks. They are named by content, so one that it has is the same. */
export async function addImages(from, to, transfer = copyWhole) {
  await mkdir(to, { recursive: true });
  const present = new Set(await readdir(to));
  for (const name of await readdir(from)) {
    const isImage = path.extname(name) !== '';
    if (name.endsWith('.tmp') || (isImage && present.has(name))) continue;
    const [source, target] = [path.join(from, name), path.join(to, name)];
    if ((await stat(source)).isDirectory()) await addImages(source, target, transfer);
    else await transfer(source, target);
  }
}
