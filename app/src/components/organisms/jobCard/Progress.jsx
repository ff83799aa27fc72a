import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';
import { TRIED_TIMES } from '#domain/attempts/triedTimes.js';
import { IconLabel } from '../../atoms/IconLabel';
import { StaticSpan, StaticText, StaticView } from '../../atoms/Static';
import { textStyle } from '../../atoms/Text';
import { CORNER } from './Corner';

const UPLOAD_LOOKS = {
  waiting: { icon: 'cloud-upload-outline', color: 'warning' },
  failed: { icon: 'cloud-alert-outline', color: 'error' },
};

const TimeMark = memo(function TimeMark({ time, tried }) {
  const state = tried ? 'tried' : 'untried';
  return (
    <StaticText testID={`${state}-time`} style={styles[state]}>
      {t(`jobCard.mark.${time}`)}
    </StaticText>
  );
});

/** A card's foot: when the job is due, and how it has gone so far. */
export const Progress = memo(function Progress({ facts, besideCorner }) {
  const { due, urgency, attempts, tried, last, upload } = facts;
  return (
    <StaticView style={besideCorner ? styles.besideCorner : styles.progress}>
      <StaticText style={styles.due}>
        {urgency ? <StaticSpan style={styles[urgency]}>{due}</StaticSpan> : due}
        {` · ${attempts}`}
      </StaticText>
      {tried.length > 0 && (
        <StaticView style={styles.marks}>
          {TRIED_TIMES.map((time) => (
            <TimeMark key={time} time={time} tried={tried.includes(time)} />
          ))}
        </StaticView>
      )}
      {last && <StaticText style={styles.last}>{last}</StaticText>}
      {upload && (
        <IconLabel weight="medium" label={t(`jobCard.${upload}`)} {...UPLOAD_LOOKS[upload]} />
      )}
    </StaticView>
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
  due: { ...textStyle('caption', 'secondary'), maxWidth: '100%' },
  overdue: textStyle('caption', 'error', 'bold'),
  today: textStyle('caption', 'text', 'bold'),
  last: { ...textStyle('caption', 'secondary'), width: '100%' },
  marks: { maxWidth: '100%', flexDirection: 'row', flexWrap: 'wrap', gap: 2 },
  tried: {
    ...mark,
    ...textStyle('tag', 'onPrimary'),
    borderColor: colors.secondary,
    backgroundColor: colors.secondary,
  },
  untried: {
    ...mark,
    ...textStyle('tag', 'secondary', 'regular'),
    borderColor: colors.outline,
    borderStyle: 'dashed',
  },
});
