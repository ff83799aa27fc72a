import { openAsBlob } from 'node:fs';
import fs from 'node:fs/promises';
import { Compression, FileSource, PMTiles, TileType } from 'pmtiles';
import { CommandError } from '../common/CommandError.js';

// The layers of Protomaps' basemap without which the app would draw nothing useful.
const NEEDED_LAYERS = ['earth', 'roads'];

export const openStreetMap = async (file) => new PMTiles(new FileSource(await openAsBlob(file)));

/** Gives the header of a street map that the app can draw, and refuses any other file. */
export async function checkStreetMap(file) {
  const refuse = (fault) => {
    throw new CommandError(`${file} ${fault}.`);
  };
  const { size } = await fs.stat(file);
  const archive = await openStreetMap(file);
  const header = await archive.getHeader().catch(() => refuse('is not a PMTiles file'));
  if (size < header.tileDataOffset + header.tileDataLength) {
    refuse('is cut short. Copy or download it again');
  }
  if (
    [header.internalCompression, header.tileCompression].some((kind) => kind > Compression.Gzip)
  ) {
    refuse('is compressed in a way that the app cannot read in a browser. Use a gzip one');
  }
  const metadata = await archive.getMetadata().catch(() => refuse('is damaged'));
  const layers = metadata.vector_layers?.map(({ id }) => id) ?? [];
  if (header.tileType !== TileType.Mvt || !NEEDED_LAYERS.every((id) => layers.includes(id))) {
    refuse("is not cut from Protomaps' basemap, whose layers the app draws");
  }
  return header;
}
