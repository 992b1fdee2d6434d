/** Something wrong with a map file, in words for the admin who sent it. */
export class MapProblem extends Error {}

export const notAMap = () =>
  new MapProblem('This is not a map file. Choose an .osm.pbf or a .pmtiles file.');

export const cutOff = () =>
  new MapProblem('The file is cut off. Download it again, and let the download finish.');

export const damaged = (cause) =>
  new MapProblem('The file is damaged. Download it again.', { cause });

export const farAway = () =>
  new MapProblem(
    'The file has no streets near your depot or stores. Choose the file of your own region, or check where the depot is.',
  );
