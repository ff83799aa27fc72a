import { useCallback, useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { previewAffidavit, signAffidavit } from '#/actions/affidavits.js';
import { Button } from '#/components/atoms/Button';
import { Notice } from '#/components/molecules/Notice';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useSession } from '#/hooks/session/useSession.js';
import { StackScreen } from '../StackScreen';
import { affidavitWarnings, signingBlocks } from './affidavitWarnings.js';
import { DocumentProblem } from './DocumentProblem';
import { PdfView } from './PdfView';
import { SignDialog } from './SignDialog';
import { useAffidavitFacts } from './useAffidavit.js';

const reasonOf = (error) => (error.status === 404 ? t('affidavit.jobGone') : describeError(error));

// With no reply, or a failed one, the affidavit may or may not have been filed.
function failureText(error) {
  const refused = error.status >= 400 && error.status < 500 && error.code !== 'id_conflict';
  return t(`affidavit.failure.${refused ? 'refused' : 'unknown'}`, { reason: reasonOf(error) });
}

export function AffidavitPreview({ job, answers, onEdit }) {
  const { user } = useSession();
  const facts = useAffidavitFacts(job, answers);
  // Compared as text, so that a sync that changes nothing on the paper keeps the PDF.
  const content = JSON.stringify({ jobId: job.id, signatureId: user.signatureId, facts });
  const [progress, setProgress] = useState(null);
  const make = useCallback(
    (signal) => previewAffidavit(JSON.parse(content), { onProgress: setProgress, signal }),
    [content],
  );
  const { value: unsigned, error, retry } = useLoadedOnline(make);
  // Both hold the PDF itself, so that a preview that replaces it has to be shown and confirmed anew.
  const [shown, setShown] = useState(null);
  const [confirming, setConfirming] = useState(null);
  const signing = useAction(() => signAffidavit(job, unsigned));

  const blocks = signingBlocks(facts);
  const errors = signing.error ? [failureText(signing.error), ...blocks] : blocks;
  const warnings = affidavitWarnings(facts, job, user.id);
  const cancel = () => setConfirming(null);
  const confirm = () => {
    cancel();
    signing.run();
  };

  return (
    <StackScreen
      title={t('affidavit.title')}
      grouped
      scroll={false}
      buttons={[
        <Button
          key="edit"
          mode="outlined"
          label={t('affidavit.edit')}
          disabled={signing.busy}
          onPress={onEdit}
        />,
        <Button
          key="sign"
          icon="draw"
          label={t('affidavit.sign')}
          disabled={shown !== unsigned || blocks.length > 0}
          busy={signing.busy}
          onPress={() => setConfirming(unsigned)}
        />,
      ]}
    >
      {errors.length + warnings.length > 0 && (
        <ScrollView style={styles.notices} contentContainerStyle={styles.noticeList} tabIndex={0}>
          {errors.length > 0 && <Notice tone="error" text={errors.join('\n')} />}
          {warnings.length > 0 && <Notice tone="warning" text={warnings.join('\n')} />}
        </ScrollView>
      )}
      {error ? (
        <DocumentProblem name="preview" hint={reasonOf(error)} onRetry={retry} />
      ) : (
        <PdfView
          key={content}
          uri={unsigned?.uri}
          label={t('affidavit.preview')}
          busyText={progress ? t('affidavit.addingPhotos', progress) : t('affidavit.preparing')}
          onShown={() => setShown(unsigned)}
        />
      )}
      {confirming === unsigned && (
        <SignDialog facts={facts} onConfirm={confirm} onEdit={onEdit} onCancel={cancel} />
      )}
    </StackScreen>
  );
}

const styles = StyleSheet.create({
  notices: { flexGrow: 0, maxHeight: '40%' },
  noticeList: { gap: space.sm, padding: space.sm },
});
