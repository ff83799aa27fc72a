import { useCallback, useRef, useState } from 'react';
import { useKeyboardState } from '#/hooks/common/useKeyboardState';
import { frame, panDown, zoomLevel } from '#domain/map/camera.js';
import { gridFor, sameGrid } from '#domain/map/grid.js';

const MOST_HIDDEN = 0.75;

/** The camera that the map last reported, unless it has been sent somewhere else since. */
const cameraSince = (report, sentTo) => (report?.since === sentTo ? report.camera : sentTo);

/**
 * Where the map is and where it should go. It frames `pins` when it first has some, and for each
 * new `resultKey`; a sync never moves it.
 */
export function useMapCamera({ pins, resultKey, size, homeBar }) {
  // A phone's keyboard lies over the map, where it would hide what a search has just found.
  const keyboard = useKeyboardState(({ isVisible, height }) => (isVisible ? height : 0));

  /** The camera that shows `some` pins clear of the keyboard, and of the home bar. */
  function frameOf(some, keyboardHeight = 0) {
    const hidden = Math.min(Math.max(keyboardHeight, homeBar), size.height * MOST_HIDDEN);
    return panDown(frame(some, { ...size, height: size.height - hidden }), hidden / 2);
  }

  function framing() {
    const camera = frameOf(pins, keyboard);
    return {
      destination: camera,
      clusteredAt: camera,
      framed: pins.length > 0 && resultKey,
    };
  }

  // `clusteredAt` follows the map only when that changes the markers, not on every frame.
  const [stored, setView] = useState(framing);
  const lastReport = useRef(null);

  const awaitsFrame = pins.length > 0 && stored.framed !== resultKey;
  const view = awaitsFrame ? framing() : stored;
  if (awaitsFrame) setView(view);
  const { destination, clusteredAt } = view;

  function onMove(camera, atRest) {
    lastReport.current = { camera, since: destination };
    // Regrouping at each level of a pinch would flicker.
    if (!atRest && zoomLevel(camera.zoom) !== zoomLevel(clusteredAt.zoom)) return;
    const grid = gridFor(camera, size);
    setView((current) =>
      sameGrid(grid, gridFor(current.clusteredAt, size))
        ? current
        : { ...current, clusteredAt: camera },
    );
  }

  /** `aim` turns the present camera into the next. */
  const move = useCallback(
    (aim) =>
      setView((current) => {
        const camera = aim(cameraSince(lastReport.current, current.destination));
        return { ...current, destination: camera, clusteredAt: camera };
      }),
    [],
  );
  const cameraNow = useCallback(() => cameraSince(lastReport.current, destination), [destination]);

  return { destination, clusteredAt, cameraNow, frameOf, onMove, move };
}
