import { t } from '#/core/i18n.js';
import {
  pickJobs,
  pickJobsInView,
  startSelecting,
  useSelecting,
} from '#/hooks/jobs/useSelection.js';
import { CountLineLink } from '../controls/CountLine';

/** Starts selecting; and then picks all of `jobs`, or `onMap` those that are in view. */
export function SelectLink({ jobs, onMap }) {
  const selecting = useSelecting();
  if (!selecting) return <CountLineLink label={t('select.start')} onPress={startSelecting} />;
  if (onMap) return <CountLineLink label={t('select.inView')} onPress={pickJobsInView} />;
  return <CountLineLink label={t('select.all')} onPress={() => pickJobs(jobs)} />;
}
