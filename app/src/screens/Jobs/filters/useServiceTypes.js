import { useMemo } from 'react';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { listServiceTypes } from '#domain/filters/serviceTypes.js';

/** The service types of the cached jobs, and `chosen` even if no job has it any more. */
export function useServiceTypes(chosen) {
  const jobs = useAllJobs();
  return useMemo(() => listServiceTypes(jobs, chosen), [jobs, chosen]);
}
