import { useJob } from '#/hooks/jobs/useJobs.js';
import { useSession } from '#/hooks/session/useSession.js';
import { AffidavitPreview } from './AffidavitPreview';
import { AffidavitSigned } from './AffidavitSigned';
import { AffidavitForm } from './details/AffidavitForm';
import { SigningObstacle, useSigningObstacle } from './SigningObstacle';
import { useAffidavitProgress } from './useAffidavit.js';

function Affidavit(props) {
  const { user } = useSession();
  const { answers, filed, editing, openForm, saveForm, closeForm } = useAffidavitProgress(
    props.job,
    user,
  );

  if (editing) {
    return <AffidavitForm {...props} answers={answers} onSubmit={saveForm} onCancel={closeForm} />;
  }
  if (filed) return <AffidavitSigned {...props} filed={filed} />;
  return <AffidavitPreview {...props} answers={answers} onEdit={openForm} />;
}

export function AffidavitScreen({ navigation, route }) {
  const job = useJob(route.params.jobId);
  const obstacle = useSigningObstacle(job);
  if (obstacle) return <SigningObstacle obstacle={obstacle} navigation={navigation} />;
  return <Affidavit job={job} navigation={navigation} />;
}
