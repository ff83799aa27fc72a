import { useNavigation, useRoute } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { FieldError } from '#/components/atoms/FieldError';
import { Screen } from '#/components/molecules/Screen';
import { dotted } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { showToast } from '#/core/toast.js';
import { useDraftService } from '#/hooks/attempts/useDrafts.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { isCapturing, isWorthKeeping } from '#domain/attempts/draftRules.js';
import { doubtsBeforeSave } from '#domain/attempts/outlook.js';
import { AddressChoice } from './AddressChoice';
import { AttemptFields } from './AttemptFields';
import { CameraPane } from './CameraPane';
import { FormBanner } from './FormBanner';
import { LeaveDialog } from './LeaveDialog';
import { SaveQuestion } from './SaveQuestion';
import { useAttemptForm } from './useAttemptForm.js';
import { useOthersAtDoor } from './useSameDoor.js';
import { Verdict } from './Verdict';

/** `draft.job` is what the attempt is recorded against; `currentJob` is null once it has gone. */
export function AttemptForm({ draft, currentJob, resumed, onStartNew }) {
  const navigation = useNavigation();
  const { addressId: likelyAddressId, typedAddressId } = useRoute().params;
  const draftService = useDraftService();
  const guard = useLeaveGuard(isWorthKeeping(draft));
  const [question, setQuestion] = useState(null);
  const [fieldsTop, setFieldsTop] = useState(0);
  const scroller = useRef(null);
  const personField = useRef(null);
  const { id, job, photos } = draft;

  const form = useAttemptForm(draft, {
    likelyAddressId,
    onEdit: (change) => draftService.edit(draft, change),
    onSubmit(values, { address, now }) {
      Keyboard.dismiss();
      const doubts = doubtsBeforeSave({ photos, address, status: currentJob?.status }, now);
      return doubts ? setQuestion({ doubts, values }) : save(values);
    },
  });

  const others = useOthersAtDoor(job.id, form.address);
  // A service names a person and a manner, so it is never recorded for several jobs at once.
  const tickedIds = form.values.outcome === 'served' ? [] : form.values.alsoFor;
  const ticked = others.filter((other) => tickedIds.includes(other.job.id));

  useEffect(() => {
    if (!typedAddressId) return;
    form.set({ addressId: typedAddressId });
    navigation.setParams({ typedAddressId: undefined });
  });

  async function save(values) {
    setQuestion(null);
    if (!(await draftService.save(draft, values, ticked))) return;
    guard.lift();
    if (currentJob) navigation.popTo('JobDetail', { jobId: job.id, justSaved: true });
    else navigation.popToTop();
    showToast(t('record.saved', { count: ticked.length + 1 }));
  }

  const scrollTo = (y) => scroller.current?.scrollTo({ y });

  async function submit() {
    const errors = await form.submit();
    if (errors.photoIds) scrollTo(0);
    else if (errors.addressId || errors.outcome) scrollTo(fieldsTop);
    else if (errors.personServed) personField.current?.focus();
  }

  const typeAddress = () =>
    navigation.navigate('DifferentAddress', { jobId: job.id, forAttempt: true });

  return (
    <Screen
      title={job.recipientName}
      subtitle={dotted([job.number, currentJob?.description || currentJob?.serviceType])}
      onClose={navigation.goBack}
      banner={<FormBanner draft={draft} job={currentJob} />}
      buttons={
        <>
          <Verdict photos={photos} address={form.address} />
          <Button
            label={t('record.save', { count: ticked.length + 1 })}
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
        resumed={resumed}
        onCapture={(capture) => draftService.addPhoto(draft, capture)}
        onReuse={(attempt, addressId) => {
          form.set({ addressId });
          draftService.reusePhotos(draft, attempt);
        }}
        onReview={(index) => navigation.navigate('PhotoViewer', { draftId: id, index })}
        onStartNew={onStartNew}
        onLayout={({ nativeEvent }) => setFieldsTop(nativeEvent.layout.height)}
      />
      <View style={[styles.fields, draft.saving && styles.locked]}>
        <FieldError error={form.errors.photoIds} />
        <AddressChoice
          addresses={job.addresses}
          form={form}
          // Another screen closes the camera, which on Android would cancel a shot in progress.
          different={onStartNew && { disabled: isCapturing(photos), onPress: typeAddress }}
        />
        <AttemptFields
          job={job}
          others={others}
          form={form}
          personField={personField}
          onReveal={() => photos.length > 0 && scrollTo(fieldsTop)}
        />
      </View>
      {guard.asking && (
        <LeaveDialog draft={draft} guard={guard} onDiscard={() => draftService.discard(id)} />
      )}
      {question && (
        <SaveQuestion
          draft={draft}
          address={form.address}
          doubts={question.doubts}
          onConfirm={() => save(question.values)}
          onStartNew={onStartNew}
          onDismiss={() => setQuestion(null)}
        />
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
