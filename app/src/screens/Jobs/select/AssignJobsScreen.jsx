import { useState } from 'react';
import { View } from 'react-native';
import { assignPickedJobs } from '#/actions/manageJobs.js';
import { Button } from '#/components/atoms/Button';
import { ActionProblem } from '#/components/molecules/ActionProblem';
import { RadioList } from '#/components/molecules/RadioList';
import { Sheet } from '#/components/molecules/Sheet';
import { formatCount } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { showToast } from '#/core/toast.js';
import { useAction } from '#/hooks/common/useAction.js';
import { usePickedCount } from '#/hooks/jobs/useSelection.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { layout } from '#/styles/layout.js';
import { LIMITS } from '#domain/limits.js';
import { useAssignees } from '../../AssigneePicker';
import { AssignmentReport, describeAssigned, isComplete } from './AssignmentReport';

export function AssignJobsScreen({ navigation }) {
  const options = useAssignees({ allowNobody: true });
  const { online } = useSyncStatus();
  const [count] = useState(usePickedCount());
  const [choice, setChoice] = useState(null);
  const [report, setReport] = useState(null);
  const close = () => navigation.goBack();

  const assign = useAction(async () => {
    const answer = { ...(await assignPickedJobs(choice.value)), assignee: choice };
    if (navigation.isFocused() && !isComplete(answer)) return setReport(answer);
    showToast(describeAssigned(answer));
    if (navigation.isFocused()) close();
  });
  if (report) return <AssignmentReport report={report} onClose={close} />;

  const tooMany = count > LIMITS.jobsPerAssignment;
  return (
    <Sheet
      title={t('select.assignTitle', { count, shown: formatCount(count) })}
      onClose={close}
      buttons={
        <View style={layout.stack}>
          <ActionProblem
            text={tooMany && t('validation.tooManyJobs')}
            error={assign.error}
            online={online}
            offlineText={t('select.offline')}
          />
          <Button
            label={t('manage.assign')}
            disabled={!choice || tooMany}
            busy={assign.busy}
            onPress={() => assign.run()}
          />
        </View>
      }
    >
      <RadioList
        label={t('assign.label')}
        options={options}
        value={choice?.value}
        disabled={assign.busy}
        onChoose={setChoice}
      />
    </Sheet>
  );
}
