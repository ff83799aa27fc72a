import { useEffect } from 'react';
import { addToRoute, shownAddress } from '#/actions/route.js';
import { useJobsStore } from '#/store/jobs.js';
import {
  endSelection,
  pickedJobs,
  pickJobs,
  setPinsInView,
  startSelecting,
  toggleJobs,
  useSelectionStore,
} from '#/store/selection.js';
import { jobsOf } from '#domain/map/pins.js';

export { endSelection, pickJobs, startSelecting, toggleJobs };

export const useSelecting = () => useSelectionStore(({ selecting }) => selecting);

/** A Map whose keys are the ids of the picked jobs. */
export const usePicked = () => useSelectionStore(({ picked }) => picked);

/** How many picked jobs are still on the phone, and pass the test if there is one. */
export function usePickedCount(passes = () => true) {
  const picked = usePicked();
  return useJobsStore(
    ({ findJob }) => [...picked.keys()].map(findJob).filter((job) => job && passes(job)).length,
  );
}

/** Whether the job is picked, or undefined while nothing is being selected. */
export const useIsPicked = (id) =>
  useSelectionStore(({ selecting, picked }) => (selecting ? picked.has(id) : undefined));

/** Registers the function that gives "Select all in view" the pins on the screen. */
export function usePinsInView(pinsInView) {
  useEffect(() => {
    setPinsInView(pinsInView);
    return () => setPinsInView(null);
  }, [pinsInView]);
}

export const togglePins = (pins) => toggleJobs(jobsOf(pins), pins);

export function pickJobsInView() {
  const pins = useSelectionStore.getState().pinsInView?.() ?? [];
  pickJobs(jobsOf(pins), pins);
}

/** Adds each picked job to the route, at its picked pin or its card's address, and ends selecting. */
export function routePickedJobs(onShow) {
  const jobs = pickedJobs();
  const { picked } = useSelectionStore.getState();
  const addressOf = (job) => shownAddress(job, picked.get(job.id).addressIds);
  endSelection();
  return addToRoute(jobs, { addressOf, onShow });
}
