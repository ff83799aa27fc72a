import { useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { saveSignature } from '#/actions/affidavits.js';
import { Button } from '#/components/atoms/Button';
import { FieldError } from '#/components/atoms/FieldError';
import { Text } from '#/components/atoms/Text';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Notice } from '#/components/molecules/Notice';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { showToast } from '#/core/toast.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { layout } from '#/styles/layout.js';
import { isBlank } from '#domain/signature/strokes.js';
import { visibleInk } from '#domain/signature/visibleInk.js';
import { StackScreen } from '../StackScreen';
import { DocumentProblem } from './DocumentProblem';
import { loadInk } from './loadInk';
import { SignaturePad } from './SignaturePad';

export function SignatureScreen({ navigation }) {
  const { value: ink, error, retry } = useLoadedOnline(loadInk);
  const [strokes, setStrokes] = useState([]);
  const [refused, setRefused] = useState(null);
  const blankError = refused === strokes && 'signature.blank';
  const [padSize, setPadSize] = useState({ width: 0, height: 0 });
  const guard = useLeaveGuard(strokes.length > 0);

  const save = useAction(async () => {
    const visible = visibleInk(strokes, padSize);
    if (isBlank(visible)) return setRefused(strokes);
    await saveSignature(ink.strokesToPng(visible));
    guard.lift();
    showToast(t('signature.saved'));
    if (navigation.isFocused()) navigation.goBack();
  });

  return (
    <StackScreen
      title={t('signature.title')}
      grouped
      scroll={false}
      contentStyle={styles.content}
      buttons={[
        <Button
          key="clear"
          mode="outlined"
          label={t('signature.clear')}
          disabled={!ink || save.busy}
          onPress={() => setStrokes([])}
        />,
        <Button
          key="save"
          label={t('action.save')}
          disabled={!ink}
          busy={save.busy}
          onPress={save.run}
        />,
      ]}
    >
      {error && <DocumentProblem name="pad" onRetry={retry} />}
      {!ink && !error && <EmptyState busy title={t('documents.opening')} />}
      {ink && (
        <>
          <SignaturePad
            invalid={Boolean(blankError)}
            onChange={setStrokes}
            onLayout={({ nativeEvent }) => setPadSize(nativeEvent.layout)}
          >
            <ink.InkCanvas strokes={strokes} />
          </SignaturePad>
          {/* Only the words scroll: a scroll view around the pad would take its strokes. */}
          <ScrollView contentContainerStyle={layout.stack} tabIndex={0}>
            <FieldError error={blankError} />
            {save.error && (
              <Notice
                tone="error"
                text={t('signature.failed', { reason: describeError(save.error) })}
              />
            )}
            <Text>{t('signature.hint')}</Text>
            <Text variant="detail" color="secondary">
              {t('signature.laterOnly')}
            </Text>
          </ScrollView>
        </>
      )}
      <DiscardDialog guard={guard} question={t('signature.discard')} />
    </StackScreen>
  );
}

const styles = StyleSheet.create({ content: { gap: space.sm, padding: space.md } });
