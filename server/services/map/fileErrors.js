/** Something wrong with a map file, in words for the admin who sent it. */
export class MapFileError extends Error {}

export const notAMap = () =>
  new MapFileError('This is not a map file. Choose an .osm.pbf or a .pmtiles file.');

export const cutOff = () =>
  new MapFileError('The file is cut off. Download it again, and let the download finish.');

export const damaged = (cause) =>
  new MapFileError('The file is damaged. Download it again.', { cause });

export const farAway = () =>
  new MapFileError(
    'The file has no streets near your depot or stores. Choose the file of your own region, or check where the depot is.',
  );
