import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { t } from '#/core/i18n.js';
import { STATUS_LOOKS } from '#/core/statuses.js';
import { colors, radius, shadows, space } from '#/core/theme.js';
import { leadAddress } from '#domain/jobs/addresses.js';
import { matchReasons } from '#domain/search/reasons.js';
import { Touchable } from '../atoms/Touchable';
import { CornerButton, CornerMark } from './jobCard/Corner';
import { jobCardFacts } from './jobCard/facts.js';
import { Heading } from './jobCard/Heading';
import { BadAddressLabel, DontGo, Instructions, Line } from './jobCard/Lines';
import { Progress } from './jobCard/Progress';
import { speakCard } from './jobCard/spoken.js';

const STRIPE_WIDTH = 8;

function useFacts(job, address, { here, today, doorCounts, userId, isAdmin }) {
  return useMemo(
    () => jobCardFacts(job, address, { here, today, doorCounts, userId, isAdmin }),
    [job, address, here, today, doorCounts, userId, isAdmin],
  );
}

function reasonsFor(job, address, { papers, street }, { words = [], isAdmin }) {
  if (words.length === 0) return [];
  const shown = `${job.recipientName}\n${papers}\n${street}`;
  const ownAddressFirst = { ...job, addresses: [address, ...job.addresses] };
  return matchReasons(ownAddressFirst, words, shown, isAdmin).map(({ field, ...reason }) => ({
    label: `${t([`jobCard.reason.${field}`, `field.${field}`])}: `,
    ...reason,
  }));
}

/**
 * `words` are the search words to mark. The card names `address`, if given. `picked` is true
 * or false while jobs are being selected. A `plain` card is its words alone, with no frame or
 * button. `onPoint` is given `{ job, address }` on hover or focus, and then null. The other handlers
 * are given the job's id.
 */
export function JobCard(props) {
  const { job, words = [], isNew, picked, marked, plain, onPress, onLongPress, onPoint } = props;
  const address = props.address ?? leadAddress(job, props);
  const facts = useFacts(job, address, props);
  const reasons = reasonsFor(job, address, facts, props);
  const tags = [
    facts.rush && 'rush',
    isNew && 'new',
    props.routedIds?.has(job.id) && 'onRoute',
  ].filter(Boolean);
  // A reason that quotes the instructions from their start takes their place.
  const quoted = reasons.some(({ text }) => text.startsWith(facts.instructions.slice(0, 40)));
  const selecting = picked !== undefined;
  const onAction = !selecting && { record: props.onRecord, sign: props.onSign }[facts.action];
  const [enter, leave] = [() => onPoint({ job, address }), () => onPoint(null)];

  const body = (
    <Touchable
      role={selecting ? 'checkbox' : 'button'}
      aria-checked={picked}
      aria-label={speakCard(job, facts, { tags, reasons })}
      style={!plain && styles.body}
      onPress={() => onPress(job.id)}
      onLongPress={onLongPress}
      {...(onPoint && { onHoverIn: enter, onFocus: enter, onHoverOut: leave, onBlur: leave })}
    >
      <Heading name={job.recipientName} words={words} status={job.status} tags={tags} />
      {facts.dontGo && <DontGo {...facts.dontGo} />}
      <Line text={facts.papers} words={words} numberOfLines={3} />
      <Line
        label={facts.badAddress && <BadAddressLabel />}
        text={facts.street}
        after={facts.aboutPlace}
        words={words}
        numberOfLines={4}
      />
      {facts.instructions !== '' && !quoted && <Instructions text={facts.instructions} />}
      {reasons.map((reason, at) => (
        <Line key={at} {...reason} numberOfLines={2} />
      ))}
      <Progress facts={facts} besideCorner={!plain} />
      {!plain && !onAction && <CornerMark picked={picked} />}
    </Touchable>
  );
  if (plain) return body;

  const { color, tint } = STATUS_LOOKS[job.status];
  const frame = [styles.frame, { backgroundColor: tint }, (picked || marked) && styles.ringed];
  return (
    <View testID="job-card" style={frame}>
      <View style={[styles.stripe, { backgroundColor: color }]} />
      {body}
      {onAction && <CornerButton job={job} action={facts.action} onPress={onAction} />}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { overflow: 'hidden', borderRadius: radius.md, boxShadow: shadows.card },
  ringed: { boxShadow: `0 0 0 2px ${colors.primary}` },
  stripe: { position: 'absolute', top: 0, bottom: 0, left: 0, width: STRIPE_WIDTH },
  body: { paddingTop: 10, paddingRight: 10, paddingLeft: STRIPE_WIDTH + space.md },
});
