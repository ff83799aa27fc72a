import { useNavigation, useRoute } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Chip } from '#/components/atoms/Chip';
import { FieldError } from '#/components/atoms/FieldError';
import { Screen } from '#/components/molecules/Screen';
import { dotted } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { showToast } from '#/core/toast.js';
import { useDraftService } from '#/hooks/attempts/useDrafts.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { isCapturing, isWorthKeeping } from '#domain/attempts/draftRules.js';
import { startTime } from '../wording.js';
import { AddressChoice } from './AddressChoice';
import { AttemptFields } from './AttemptFields';
import { CameraPane } from './CameraPane';
import { FormBanner } from './FormBanner';
import { LeaveDialog, SaveQuestion, TypedAddress } from './Questions';
import { useAttemptForm } from './useAttemptForm.js';
import { Verdict } from './Verdict';

/** `draft.job` is what the attempt is recorded against; `currentJob` is null once it has gone. */
export function AttemptForm({ draft, currentJob, resumedFrom, onStartNew }) {
  const navigation = useNavigation();
  const draftService = useDraftService();
  const guard = useLeaveGuard(isWorthKeeping(draft));
  const [fieldsTop, setFieldsTop] = useState(0);
  const scroller = useRef(null);
  const personField = useRef(null);
  const { id, job, photos, corrects } = draft;

  const form = useAttemptForm(draft, {
    currentJob,
    stopAddressId: useRoute().params.addressId,
    onSaved(count) {
      guard.lift();
      if (currentJob) navigation.popTo('JobDetail', { jobId: job.id, justSaved: id });
      else navigation.popToTop();
      showToast(corrects ? t('record.correction.saved') : t('record.saved', { count }));
    },
  });
  const { address, reusable, set } = form;
  const scrollTo = (y) => scroller.current?.scrollTo({ y });

  function submit() {
    const errors = form.submit();
    if (errors.photoIds) scrollTo(0);
    else if (errors.addressId || errors.outcome) scrollTo(fieldsTop);
    else if (errors.personServed) personField.current?.focus();
  }

  function typeAddress() {
    if (address) set({ addressId: address.id });
    const params = { jobId: job.id, addressId: address?.id, forAttempt: true };
    navigation.navigate('DifferentAddress', params);
  }

  const offer = reusable && (
    <Chip
      icon="image-multiple-outline"
      label={t('record.reuse', { count: reusable.photos.length, time: startTime(reusable.photos) })}
      onPress={() => draftService.reusePhotos(draft, reusable)}
    />
  );

  // A correction's photos cannot be removed, so it shows the saved ones.
  const photoOwner = corrects ? { jobId: job.id, attemptId: corrects } : { draftId: id };

  return (
    <Screen
      title={job.recipientName}
      subtitle={dotted([job.number, currentJob?.description || currentJob?.serviceType])}
      onClose={navigation.goBack}
      banner={<FormBanner draft={draft} job={currentJob} />}
      buttons={
        <>
          <Verdict draft={draft} address={address} />
          <Button
            label={t('record.save', { count: form.attemptCount })}
            busy={draft.saving}
            onPress={submit}
          />
        </>
      }
      scrollProps={{ ref: scroller }}
      contentStyle={styles.content}
    >
      <CameraPane
        draft={draft}
        resumedFrom={resumedFrom}
        offer={offer}
        onCapture={(capture) => draftService.addPhoto(draft, capture)}
        onReview={(index) => navigation.navigate('PhotoViewer', { ...photoOwner, index })}
        onStartNew={onStartNew}
        onLayout={({ nativeEvent }) => setFieldsTop(nativeEvent.layout.height)}
      />
      <View style={[styles.fields, (draft.saving || draft.queued) && styles.locked]}>
        <FieldError error={form.errors.photoIds} />
        <AddressChoice
          job={job}
          currentJob={currentJob}
          form={form}
          // Another screen closes the camera, which on Android would cancel a shot in progress.
          different={onStartNew && { disabled: isCapturing(photos), onPress: typeAddress }}
        />
        <AttemptFields
          draft={draft}
          form={form}
          personField={personField}
          onReveal={() => photos.length > 0 && scrollTo(fieldsTop)}
        />
      </View>
      {guard.asking && (
        <LeaveDialog draft={draft} guard={guard} onDiscard={() => draftService.discard(id)} />
      )}
      <TypedAddress draft={draft} set={set} />
      {form.question && (
        <SaveQuestion draft={draft} address={address} onStartNew={onStartNew} {...form.question} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { gap: 0, padding: 0, paddingBottom: 0 },
  // Save may wait for a photo, and would not include a change made meanwhile.
  locked: { pointerEvents: 'none' },
  fields: { paddingHorizontal: space.md, paddingBottom: space.xs },
});
