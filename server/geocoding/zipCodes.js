import fs from 'node:fs';
import { metersBetween } from '#domain/geo/distance.js';
import { remembered } from '../common/remembered.js';

const ZIP = /^(?:(\d{3,5})(?:[- ]\d{4})?|(\d{3,5})\d{4})(?:\.0+)?$/;

/** The five digits of a ZIP or ZIP+4, whatever a spreadsheet made of it as a number. Else null. */
export function fiveDigitZip(text) {
  const [, short, long] = ZIP.exec(text.replace(/^(\d\d?)[,.\s](\d{3})$/, '$1$2')) ?? [];
  return (short ?? long)?.padStart(5, '0') ?? null;
}

/** A latitude and a longitude for each number up to 99999, made by scripts/buildZipTable.js. */
export const ZIP_TABLE_FILE = new URL('../../build/zips.bin', import.meta.url);
let centers;

export function zipCenter(postalCode) {
  const zip = fiveDigitZip(postalCode ?? '');
  if (!zip) return null;
  centers ??= new Float64Array(fs.readFileSync(ZIP_TABLE_FILE).buffer);
  const [lat, lng] = centers.subarray(2 * zip);
  return lat ? { lat, lng } : null;
}

const NEIGHBOR_DEGREES = 1;

const centersAround = remembered((zip) => {
  const { lat, lng } = zipCenter(zip);
  const isNear = (at, degrees) => Math.abs(centers[at] - degrees) < NEIGHBOR_DEGREES;
  const near = [];
  for (let at = 0; at < centers.length; at += 2) {
    if (isNear(at, lat) && isNear(at + 1, lng))
      near.push({ lat: centers[at], lng: centers[at + 1] });
  }
  return near;
}, 500);

/** Whether a place near a ZIP code's center is no nearer to any other's. We have no boundaries. */
export function isNearestZip(zip, place) {
  const distance = metersBetween(zipCenter(zip), place);
  return centersAround(zip).every((other) => metersBetween(other, place) >= distance);
}
