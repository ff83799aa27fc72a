import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { IconLabel } from '#/components/atoms/IconLabel';
import { Text } from '#/components/atoms/Text';
import { ChoiceRow } from '#/components/molecules/ChoiceRow';
import { dotted } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { toggleCompanion } from '#domain/attempts/formEdits.js';
import { isHeld } from '#domain/jobs/due.js';
import { isOpen } from '#domain/jobs/status.js';

// A registered agent's office can have dozens of jobs.
const SHOWN_AT_FIRST = 3;

/** What to know of a job before ticking it, or what has become of it since. */
function cautionOf(job) {
  if (!job) return t('record.jobGone');
  if (!isOpen(job.status)) return t(`status.${job.status}`);
  return isHeld(job) ? t('dontGo.hold') : job.instructions;
}

/** The other jobs at this door, to tick. */
export function AlsoFor({ form: { values, address, companions, set } }) {
  const [limit, setLimit] = useState(SHOWN_AT_FIRST);
  const shown = companions.filter(({ ticked }, place) => place < limit || ticked);

  if (companions.length === 0) return null;
  return (
    <View style={styles.list}>
      {shown.map(({ job, ticked, current }) => (
        <View key={job.id}>
          <ChoiceRow
            label={t('record.alsoFor', { name: job.recipientName })}
            detail={dotted([job.number, current?.serviceType])}
            checked={ticked}
            onPress={() => set(toggleCompanion(values, job, address))}
          />
          {Boolean(cautionOf(current)) && (
            <View style={styles.instructions}>
              <IconLabel
                icon="alert-circle-outline"
                color="warning"
                label={cautionOf(current)}
                numberOfLines={2}
              />
            </View>
          )}
        </View>
      ))}
      {shown.length < companions.length && (
        <Button
          mode="text"
          label={t('record.moreAtDoor', { count: companions.length - shown.length })}
          onPress={() => setLimit(Infinity)}
        />
      )}
      {companions.some(({ ticked }) => ticked) && (
        <Text variant="caption" color="secondary">
          {t('record.sameNotes')}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { marginTop: space.xs },
  instructions: { marginLeft: 36, marginBottom: space.xs },
});
