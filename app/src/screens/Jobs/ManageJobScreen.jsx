import { useState } from 'react';
import { View } from 'react-native';
import { editJob, removeDocument, reopenJob } from '#/actions/manageJobs.js';
import { Button } from '#/components/atoms/Button';
import { StatusPill } from '#/components/atoms/StatusPill';
import { Text } from '#/components/atoms/Text';
import { Panel } from '#/components/molecules/Panel';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { showErrorToast, showToast, showUndoToast } from '#/core/toast.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { layout } from '#/styles/layout.js';
import { isOpen, statusesToSet } from '#domain/jobs/status.js';
import { ActionScreen } from '../ActionScreen';
import { AssigneePicker } from '../AssigneePicker';
import { ChangeQuestion } from './manage/ChangeQuestion';
import { DocumentsPanel } from './manage/DocumentsPanel';
import { StatusPanel } from './manage/StatusPanel';
import { useAttachDocument } from './manage/useAttachDocument.js';
import { MissingJobScreen } from './MissingJobScreen';

const CLOSINGS = ['non_served', 'canceled'];
const HOLDS = { hold: { hold: true }, endHold: { hold: false } };

async function assign(job, { assigneeId, version }) {
  const { assigneeName: name } = await editJob(job.id, { assigneeId, version });
  showToast(name ? t('manage.assigned', { name }) : t('manage.unassigned'));
}

async function setStatus({ id, version }, status) {
  const saved = await (status === 'reopen'
    ? reopenJob({ id, version })
    : editJob(id, { ...(HOLDS[status] ?? { status }), version }));
  const done = t(`manage.${status}.done`);
  const undo = () =>
    setStatus(saved, 'served').catch((error) => showErrorToast(describeError(error)));
  if (statusesToSet(saved).includes('served')) showUndoToast(done, undo);
  else showToast(done);
  return saved;
}

async function remove(document) {
  await removeDocument(document);
  showToast(t('manage.remove.done', { fileName: document.fileName }));
}

export function ManageJobScreen({ navigation, route }) {
  const job = useJob(route.params.jobId);
  // Each holds the job as the admin saw it when they chose, so that a later change is a conflict.
  const [choice, setChoice] = useState(null);
  const [question, setQuestion] = useState(null);

  const isUnsaved = choice !== null && choice.assigneeId !== job?.assigneeId;
  const leave = () => navigation.isFocused() && navigation.goBack();
  const save = useAction(async (send) => {
    setQuestion(null);
    await send().catch((error) => {
      if (error.code === 'version_conflict') setChoice(null);
      throw error;
    });
  });
  const attach = useAttachDocument(route.params.jobId);
  if (!job) return <MissingJobScreen navigation={navigation} />;

  // A server who is chosen but not yet assigned keeps the screen open, and stays chosen.
  async function changeStatus(status) {
    const { version } = await setStatus(job, status);
    if (!isUnsaved) leave();
    else if (choice.version === job.version) setChoice({ ...choice, version });
  }

  const propose = (kind, asks, send) => (asks ? setQuestion({ job, kind, send }) : save.run(send));
  const askToRemove = (document) =>
    setQuestion({ job, kind: 'remove', fileName: document.fileName, send: () => remove(document) });
  const takesClosedJob = !isOpen(job.status) && job.assigneeId !== null;
  return (
    <ActionScreen
      title={t('manage.title', { number: job.number })}
      onBack={navigation.goBack}
      grouped
      action={{ busy: save.busy, error: save.error ?? attach.error }}
      problem={save.error?.code === 'version_conflict' && t('manage.conflict')}
      offlineText={t('manage.offline')}
      button={{
        label: t('manage.assign'),
        disabled: !isUnsaved,
        onPress: () => propose('move', takesClosedJob, () => assign(job, choice).then(leave)),
      }}
    >
      <Panel>
        <View style={layout.row}>
          <Text variant="name" style={layout.fill}>
            {job.recipientName}
          </Text>
          <StatusPill status={job.status} />
        </View>
        <Button
          mode="outlined"
          icon="pencil-outline"
          label={t('jobForm.edit')}
          onPress={() => navigation.navigate('JobForm', { jobId: job.id })}
        />
      </Panel>
      <Panel title={t('manage.assignment')} icon="account-arrow-right">
        <AssigneePicker
          allowNobody
          placeholder={job.assigneeName}
          value={(choice ?? job).assigneeId}
          onChange={(id) => setChoice({ assigneeId: id, version: job.version })}
        />
      </Panel>
      <DocumentsPanel job={job} attach={attach} disabled={save.busy} onRemove={askToRemove} />
      <StatusPanel
        job={job}
        disabled={save.busy}
        onChoose={(status) =>
          propose(status, CLOSINGS.includes(status), () => changeStatus(status))
        }
      />
      {question && (
        <ChangeQuestion
          {...question}
          onConfirm={() => save.run(question.send)}
          onDismiss={() => setQuestion(null)}
        />
      )}
    </ActionScreen>
  );
}
