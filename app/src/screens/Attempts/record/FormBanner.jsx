import { useState } from 'react';
import { ScrollView, StyleSheet, View, useWindowDimensions } from 'react-native';
import { Icon } from '#/components/atoms/Icon';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { Notice } from '#/components/molecules/Notice';
import { datePattern, zoneSuffix } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, colors, space } from '#/core/theme.js';
import { useCramped } from '#/hooks/common/useCramped.js';
import { layout } from '#/styles/layout.js';
import { isBackdated } from '#domain/attempts/draftRules.js';
import { standingAttempts } from '#domain/attempts/standing.js';
import { DAY_MS, formatStamp } from '#domain/dates.js';
import { acceptsAttempts } from '#domain/jobs/status.js';

// About as many letters as the smallest phone's toolbar has room for, beside the job's number.
const PAPERS_IN_TOOLBAR = 24;

function describeLast(attempt) {
  const { attemptedAt, notes, outcome } = attempt;
  const thisWeek = Date.now() - Date.parse(attemptedAt) < 6 * DAY_MS;
  const day = thisWeek ? 'EEE' : `${datePattern(attemptedAt)},`;
  return t('record.lastAttempt', {
    time: formatStamp(attemptedAt, `${day} h:mm a`) + zoneSuffix(attempt),
    note: notes || t(`outcome.${outcome}`),
  });
}

/** The job's instructions and its last attempt's note. A tap shows them, and the papers, in full. */
function Briefing({ job }) {
  const [open, setOpen] = useState(false);
  const { height } = useWindowDimensions();
  const { instructions, description } = job;
  const last = standingAttempts(job).at(-1);
  const onlyPapers = !instructions && !last;
  if (onlyPapers && description.length <= PAPERS_IN_TOOLBAR) return null;
  const papers = (open || onlyPapers) && description && t('record.papers', { description });
  const icon = instructions ? 'alert-circle-outline' : last ? 'history' : 'text-box-outline';

  const words = (text, lines, props) =>
    Boolean(text) && (
      <Text
        numberOfLines={open ? undefined : lines}
        maxFontSizeMultiplier={open ? 2 : 1.3}
        {...props}
      >
        {open ? text : text.replace(/\s+/g, ' ')}
      </Text>
    );
  const quiet = { variant: 'caption', color: 'secondary' };
  return (
    <ScrollView style={[styles.band, { maxHeight: height / 2 }]} bounces={false}>
      <Touchable aria-expanded={open} style={styles.row} onPress={() => setOpen(!open)}>
        <Icon name={icon} color="warning" />
        <View style={[layout.fill, styles.words]}>
          {words(instructions, 2, { variant: 'detail', weight: 'medium' })}
          {words(last && describeLast(last), instructions ? 1 : 2, quiet)}
          {words(papers, 2, quiet)}
        </View>
        <Icon name={open ? 'chevron-up' : 'chevron-down'} color="text" />
      </Touchable>
    </ScrollView>
  );
}

/** Stays above the form: an error, a wrong clock, that the job has gone, or else its briefing. */
export function FormBanner({ draft: { problem, photos, corrects }, job }) {
  const cramped = useCramped();
  if (problem) return <Notice tone="error" text={t(`record.problem.${problem}`)} flush />;
  if (cramped) return null;
  if (!corrects && isBackdated(photos)) {
    return <Notice tone="warning" text={t('record.question.clock')} flush />;
  }
  if (job && acceptsAttempts(job.status)) return <Briefing job={job} />;
  const reason = t(job ? 'record.canceled' : 'record.jobGone');
  return <Notice tone="warning" text={t('record.canStillSave', { reason })} flush />;
}

const styles = StyleSheet.create({
  band: { flexGrow: 0, flexShrink: 0, backgroundColor: colors.warningTint },
  row: {
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
  },
  words: { paddingVertical: 6 },
});
