import { Fact } from '#/components/molecules/Fact';
import { Panel } from '#/components/molecules/Panel';
import { formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { fieldsWith } from '#domain/jobs/fields.js';

export function FactsPanel({ job }) {
  return (
    <Panel title={t('jobDetail.details')} icon="text-box-outline">
      {fieldsWith('fact').map((field) => (
        <Fact key={field} label={t([`jobDetail.${field}`, `field.${field}`])} value={job[field]} />
      ))}
      <Fact label={t('jobDetail.assignee')} value={job.assigneeName ?? t('jobDetail.unassigned')} />
      <Fact label={t('jobDetail.updated')} value={formatRecentTime(Date.parse(job.updatedAt))} />
    </Panel>
  );
}
