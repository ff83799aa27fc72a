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
import { ticked } from '#/hooks/common/formFields.js';
import { layout } from '#/styles/layout.js';
import { isServing } from '#domain/affidavit/rules.js';
import { streetLine } from '#domain/geo/address.js';
import { Thumbnail } from '../../Attempts/photos/Thumbnail';
import { ServiceQuestions } from './ServiceQuestions';

function PhotoChoice({ attempt, photoId, checked, onPress }) {
  const position = attempt.photoIds.indexOf(photoId) + 1;
  const label = t('affidavit.form.photo', { position, time: formatAttemptStamp(attempt) });
  return (
    <Touchable role="checkbox" aria-checked={checked} aria-label={label} onPress={onPress}>
      <Thumbnail jobId={attempt.jobId} attemptId={attempt.id} photoId={photoId} size={64} />
      <View style={styles.mark}>
        <Icon name={checked ? 'checkbox-marked' : 'checkbox-blank-outline'} color="primary" />
      </View>
    </Touchable>
  );
}

/** What the affidavit shows of a listed attempt. */
function AttemptDetails({ attempt, job, form }) {
  return (
    <View style={[layout.stack, styles.details]}>
      <View style={[layout.wrap, layout.stack]}>
        {attempt.photoIds.map((id) => (
          <PhotoChoice key={id} attempt={attempt} photoId={id} {...ticked(form, 'photoIds', id)} />
        ))}
      </View>
      {attempt.notes !== '' && (
        <ChoiceRow
          label={t('affidavit.form.includeNotes')}
          detail={attempt.notes}
          {...ticked(form, 'noteIds', attempt.id)}
        />
      )}
      {isServing(attempt) && <ServiceQuestions attempt={attempt} job={job} form={form} />}
    </View>
  );
}

/** Which attempts the affidavit lists, and which of their photos and notes it shows. */
export function AttemptChoices({ job, attempts, form }) {
  return (
    <Panel title={t('affidavit.form.attempts')} icon="walk">
      <Text variant="detail" color="secondary">
        {t('affidavit.form.attemptsHint')}
      </Text>
      {attempts.map((attempt) => (
        <Fragment key={attempt.id}>
          <ChoiceRow
            label={formatAttemptStamp(attempt)}
            detail={`${t(`outcome.${attempt.outcome}`)} · ${streetLine(attempt.address)}`}
            {...ticked(form, 'attemptIds', attempt.id)}
          />
          {form.values.attemptIds.includes(attempt.id) && (
            <AttemptDetails attempt={attempt} job={job} form={form} />
          )}
        </Fragment>
      ))}
      <FieldError error={form.errors.attemptIds} />
    </Panel>
  );
}

const styles = StyleSheet.create({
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
