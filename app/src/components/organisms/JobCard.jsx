import { useMemo } from 'react';
import { StyleSheet } from 'react-native';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { matchReasons } from '#domain/search/reasons.js';
import { Touchable } from '../atoms/Touchable';
import { CornerButton, CornerMark } from './jobCard/Corner';
import { jobCardFacts } from './jobCard/facts.js';
import { Frame, STRIPE_WIDTH } from './jobCard/Frame';
import { Heading } from './jobCard/Heading';
import { BadAddressLabel, Instructions, Line } from './jobCard/Lines';
import { Progress } from './jobCard/Progress';
import { speakCard } from './jobCard/spoken.js';

const NO_WORDS = [];

function useFacts(job, { address, filters, here, today, doorCounts, userId, showAssignee }) {
  return useMemo(
    () => jobCardFacts(job, { address, filters, here, today, doorCounts, userId, showAssignee }),
    [job, address, filters, here, today, doorCounts, userId, showAssignee],
  );
}

function reasonsFor(job, words, { street }) {
  const shown = `${job.recipientName} ${job.number} ${job.serviceType} ${street}`;
  return matchReasons(job, words, shown).map(({ field, text }) => ({
    label: t(`jobCard.reason.${field}`),
    text,
  }));
}

function pointing(job, { address }, onPoint) {
  const [enter, leave] = [() => onPoint({ job, address }), () => onPoint(null)];
  return { onHoverIn: enter, onFocus: enter, onHoverOut: leave, onBlur: leave };
}

/**
 * `words` are the folded search words to mark. The card names `address`, if given. `picked` is true
 * or false while jobs are being selected. A `plain` card is its words alone, with no frame or
 * button. `onPoint` is given `{ job, address }` on hover or focus, and then null. The other handlers
 * are given the job's id.
 */
export function JobCard(props) {
  const {
    job,
    words = NO_WORDS,
    isNew,
    picked,
    marked,
    plain,
    onPress,
    onLongPress,
    onPoint,
  } = props;
  const facts = useFacts(job, props);
  const reasons = reasonsFor(job, words, facts);
  const selecting = picked !== undefined;
  const onAction = !selecting && { record: props.onRecord, sign: props.onSign }[facts.action];

  const body = (
    <Touchable
      role={selecting ? 'checkbox' : 'button'}
      aria-checked={picked}
      aria-label={speakCard(job, facts, { isNew, reasons })}
      style={!plain && styles.body}
      onPress={() => onPress(job.id)}
      onLongPress={onLongPress}
      {...(onPoint && pointing(job, facts, onPoint))}
    >
      <Heading
        name={job.recipientName}
        words={words}
        status={job.status}
        rush={facts.rush}
        isNew={isNew}
      />
      <Line text={facts.papers} after={facts.assignee} words={words} numberOfLines={3} />
      <Line
        label={facts.badAddress && <BadAddressLabel />}
        text={facts.street}
        after={facts.aboutPlace}
        words={words}
        numberOfLines={4}
      />
      {reasons.map((reason, at) => (
        <Line key={at} {...reason} words={words} numberOfLines={2} />
      ))}
      {facts.instructions !== '' && <Instructions text={facts.instructions} />}
      <Progress facts={facts} besideCorner={!plain} />
      {!plain && !onAction && <CornerMark picked={picked} />}
    </Touchable>
  );
  if (plain) return body;

  return (
    <Frame status={job.status} ringed={picked || marked}>
      {body}
      {onAction && <CornerButton job={job} action={facts.action} onPress={onAction} />}
    </Frame>
  );
}

const styles = StyleSheet.create({
  body: { paddingTop: 10, paddingRight: 10, paddingLeft: STRIPE_WIDTH + space.md },
});
