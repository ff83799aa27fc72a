const LONG_PRESS_MS = 500;

const markerOf = (event) => event.target.closest('.job-map-marker');

/** Reports taps and long presses on the ground or a marker, as the place that was touched. */
export function listenForTouches(map, props) {
  const element = map.getContainer();
  let timer;
  let wasLong = false;
  const cancel = () => clearTimeout(timer);
  // A marker's button stands for its place, also when a key presses it.
  const placeOf = (event) => markerOf(event)?.place ?? map.mouseEventToLatLng(event);

  element.addEventListener('pointerdown', (event) => {
    cancel();
    wasLong = false;
    if (!event.isPrimary) return;
    const place = placeOf(event);
    timer = setTimeout(() => {
      wasLong = true;
      props().onLongPress?.(place);
    }, LONG_PRESS_MS);
  });
  element.addEventListener('pointerup', cancel);
  element.addEventListener('pointercancel', cancel);
  element.addEventListener('keydown', () => (wasLong = false));
  element.addEventListener('contextmenu', (event) => event.preventDefault());
  map.on('movestart unload', cancel);
  map.on('click', ({ originalEvent }) => wasLong || props().onPress?.(placeOf(originalEvent)));

  // Quick taps on two pins pick both. Only a double tap on the ground zooms.
  map.doubleClickZoom.disable();
  map.on('dblclick', ({ originalEvent, containerPoint }) => {
    if (!markerOf(originalEvent)) map.setZoomAround(containerPoint, map.getZoom() + 1);
  });
}
