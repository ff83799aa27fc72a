// Draws every marker that the phone's map can show. Markers made of views are clipped or flicker
// on Android, and `pinColor` keeps only a hue, so each look is a bundled image.
import { mkdir, rm, writeFile } from 'node:fs/promises';
import sharp from 'sharp';
import { isOpen, JOB_STATUSES } from '#domain/jobs/status.js';
import { LIMITS } from '#domain/limits.js';
import { markerSvg } from '../../app/src/core/markerArt.js';
import { COUNT_STEPS, lookName, roundedLook } from '../../app/src/core/markerLooks.js';
import { fromRoot } from '../lib/paths.js';
import { outlinedLettering } from './map/outlinedLettering.js';

const FOLDER = fromRoot('app/generated/markers');
const SCALES = { '': 1, '@2x': 2, '@3x': 3 };

/** Every marker with one of each field's choices. */
const combinations = (fields) =>
  Object.entries(fields).reduce(
    (markers, [name, choices]) =>
      markers.flatMap((marker) => choices.map((choice) => ({ ...marker, [name]: choice }))),
    [{}],
  );

const either = [false, true];
const jobMarkers = (kind, state) =>
  combinations({
    kind: [kind],
    status: JOB_STATUSES,
    mark: [null, 'overdue', 'rush', 'hold'],
    approximate: either,
    state,
    count: COUNT_STEPS[kind],
  }).filter(({ status, mark }) => !mark || isOpen(status));

const MARKERS = [
  ...jobMarkers('pin', [undefined, 'picked', 'focused']),
  ...jobMarkers('cluster', [undefined, 'picked']),
  ...combinations({
    kind: ['stop'],
    done: either,
    number: Array.from({ length: LIMITS.routeStops }, (_, index) => index + 1),
  }),
];

const draw = (look) =>
  Object.entries(SCALES).map(([suffix, scale]) =>
    sharp(Buffer.from(markerSvg(look, outlinedLettering, scale)))
      .png({ palette: true, effort: 1 })
      .toFile(`${FOLDER}/${lookName(look)}${suffix}.png`),
  );

export default async function drawMarkerImages() {
  const looks = [
    ...new Map(MARKERS.map(roundedLook).map((look) => [lookName(look), look])).values(),
  ];
  await rm(FOLDER, { recursive: true, force: true });
  await mkdir(FOLDER);
  await Promise.all(looks.flatMap(draw));

  const entries = looks
    .map(lookName)
    .map((name) => `${name}: () => require('./markers/${name}.png'),`);
  await writeFile(`${FOLDER}.js`, `export const MARKER_IMAGES = {\n${entries.join('\n')}\n};\n`);
}
