import { Fragment } from 'react';
import { StyleSheet, View } from 'react-native';
import { FieldError } from '#/components/atoms/FieldError';
import { Icon } from '#/components/atoms/Icon';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { ChoiceRow } from '#/components/molecules/ChoiceRow';
import { Panel } from '#/components/molecules/Panel';
import { formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { isServing } from '#domain/affidavit/rules.js';
import { streetLine } from '#domain/geo/address.js';
import { toggled } from '#domain/toggled.js';
import { Thumbnail } from '../../Attempts/photos/Thumbnail';
import { ServiceQuestions } from './ServiceQuestions';

/** An attempt's photos, each a checkbox. */
function PhotoChoices({ attempt, chosenIds, onToggle }) {
  const time = formatAttemptStamp(attempt);
  return (
    <View style={[layout.wrap, styles.photos]}>
      {attempt.photoIds.map((id, index) => (
        <Touchable
          key={id}
          role="checkbox"
          aria-checked={chosenIds.includes(id)}
          aria-label={t('affidavit.form.photo', { position: index + 1, time })}
          onPress={() => onToggle(id)}
        >
          <Thumbnail jobId={attempt.jobId} attemptId={attempt.id} photoId={id} size={64} />
          <View style={styles.mark}>
            <Icon
              name={chosenIds.includes(id) ? 'checkbox-marked' : 'checkbox-blank-outline'}
              color="primary"
            />
          </View>
        </Touchable>
      ))}
    </View>
  );
}

/** Which attempts the affidavit lists, and which of their photos and notes it shows. */
export function AttemptChoices({ job, attempts, form }) {
  const { attemptIds, photoIds, noteIds } = form.values;
  const toggle = (name, id) => form.setFieldValue(name, toggled(form.values[name], id));
  return (
    <Panel title={t('affidavit.form.attempts')} icon="walk">
      <Text variant="detail" color="secondary">
        {t('affidavit.form.attemptsHint')}
      </Text>
      {attempts.map((attempt) => {
        const checked = attemptIds.includes(attempt.id);
        return (
          <Fragment key={attempt.id}>
            <ChoiceRow
              label={formatAttemptStamp(attempt)}
              detail={`${t(`outcome.${attempt.outcome}`)} · ${streetLine(attempt.address)}`}
              checked={checked}
              onPress={() => toggle('attemptIds', attempt.id)}
            />
            {checked && (
              <View style={[layout.stack, styles.details]}>
                <PhotoChoices
                  attempt={attempt}
                  chosenIds={photoIds}
                  onToggle={(id) => toggle('photoIds', id)}
                />
                {attempt.notes !== '' && (
                  <ChoiceRow
                    label={t('affidavit.form.includeNotes')}
                    detail={attempt.notes}
                    checked={noteIds.includes(attempt.id)}
                    onPress={() => toggle('noteIds', attempt.id)}
                  />
                )}
                {isServing(attempt) && <ServiceQuestions attempt={attempt} job={job} form={form} />}
              </View>
            )}
          </Fragment>
        );
      })}
      <FieldError error={form.errors.attemptIds} />
    </Panel>
  );
}

const styles = StyleSheet.create({
  photos: { gap: space.sm },
  mark: {
    position: 'absolute',
    top: space.xs,
    right: space.xs,
    borderRadius: radius.sm,
    backgroundColor: colors.page,
  },
  // In line with the label of the attempt's row.
  details: { marginLeft: 24 + space.md },
});
