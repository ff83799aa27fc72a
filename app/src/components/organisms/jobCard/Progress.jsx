import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';
import { TRIED_TIMES } from '#domain/attempts/triedTimes.js';
import { IconLabel } from '../../atoms/IconLabel';
import { Text } from '../../atoms/Text';
import { CORNER } from './Corner';

const UPLOAD_LOOKS = {
  waiting: { icon: 'cloud-upload-outline', color: 'warning' },
  failed: { icon: 'cloud-alert-outline', color: 'error' },
};

const MARK_LOOKS = {
  tried: { color: 'onPrimary' },
  untried: { color: 'secondary', weight: 'regular' },
};

const TimeMark = memo(function TimeMark({ time, tried }) {
  const state = tried ? 'tried' : 'untried';
  return (
    <Text testID={`${state}-time`} variant="tag" {...MARK_LOOKS[state]} style={styles[state]}>
      {t(`jobCard.mark.${time}`)}
    </Text>
  );
});

/** A card's last lines: when the job is due, and how it has gone so far. */
export const Progress = memo(function Progress({ facts, besideCorner }) {
  const { due, urgency, attempts, tried, last, doubts, upload } = facts;
  return (
    <View style={besideCorner ? styles.besideCorner : styles.progress}>
      <Text variant="caption" color="secondary" style={styles.due}>
        {urgency ? (
          <Text variant="caption" weight="bold" color={urgency === 'overdue' ? 'error' : 'text'}>
            {due}
          </Text>
        ) : (
          due
        )}
        {` · ${attempts}`}
      </Text>
      {tried.length > 0 && (
        <View style={styles.marks}>
          {TRIED_TIMES.map((time) => (
            <TimeMark key={time} time={time} tried={tried.includes(time)} />
          ))}
        </View>
      )}
      {last && (
        <Text variant="caption" color="secondary" style={styles.last}>
          {last}
          {doubts && <Text variant="caption" color="warning" weight="bold">{`, ${doubts}`}</Text>}
        </Text>
      )}
      {upload && (
        <IconLabel weight="medium" label={t(`jobCard.${upload}`)} {...UPLOAD_LOOKS[upload]} />
      )}
    </View>
  );
});

const progress = {
  flexDirection: 'row',
  flexWrap: 'wrap',
  alignContent: 'center',
  alignItems: 'center',
  columnGap: 6,
  rowGap: 2,
  paddingTop: 3,
};

const mark = { paddingHorizontal: space.xs - 1, borderWidth: 1, borderRadius: 4 };

const styles = StyleSheet.create({
  progress,
  besideCorner: {
    ...progress,
    minHeight: 46,
    paddingBottom: space.sm,
    paddingRight: CORNER.width - space.lg,
  },
  due: { maxWidth: '100%' },
  last: { width: '100%' },
  marks: { maxWidth: '100%', flexDirection: 'row', flexWrap: 'wrap', gap: 2 },
  tried: { ...mark, borderColor: colors.secondary, backgroundColor: colors.secondary },
  untried: { ...mark, borderColor: colors.outline, borderStyle: 'dashed' },
});
