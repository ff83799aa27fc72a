import { useJob } from '#/hooks/jobs/useJobs.js';
import { AffidavitPreview } from './AffidavitPreview';
import { AffidavitSigned } from './AffidavitSigned';
import { AffidavitForm } from './details/AffidavitForm';
import { SigningGate } from './SigningGate';
import { useAffidavitSteps } from './useAffidavit.js';

function Affidavit(props) {
  const { answers, filed, editing, openForm, saveForm, closeForm } = useAffidavitSteps(props.job);

  if (editing) {
    return <AffidavitForm {...props} answers={answers} onSubmit={saveForm} onCancel={closeForm} />;
  }
  if (filed) return <AffidavitSigned {...props} filed={filed} />;
  return <AffidavitPreview {...props} answers={answers} onEdit={openForm} />;
}

export function AffidavitScreen({ navigation, route }) {
  const job = useJob(route.params.jobId);
  return (
    <SigningGate job={job} navigation={navigation}>
      <Affidavit job={job} navigation={navigation} />
    </SigningGate>
  );
}
