/** What the build prepares for the map, by its name in the map data folder. */
export const mapDataFiles = {
  towns: 'towns-and-areas.sqlite',
  coarseWorld: 'world-coarse.json',
  fineWorld: 'world-fine.json',
  font: 'labels.ttf',
  fontLicence: 'labels-licence.txt',
} as const;

/** Outlines in Web Mercator, where the world is the unit square, as x, y, x, y, … */
export interface WorldOutlines {
  land: number[][];
  borders: number[][];
}
