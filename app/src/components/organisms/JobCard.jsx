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
import { BadAddressLabel, DontGo, Instructions, Line } from './jobCard/Lines';
import { Progress } from './jobCard/Progress';
import { speakCard } from './jobCard/spoken.js';

const NO_WORDS = [];

function useFacts(job, words, { address, filters, here, today, doorCounts, userId, isAdmin }) {
  // The words only choose between addresses, so most cards keep their facts at a keystroke.
  const sought = job.addresses.length > 1 ? words : NO_WORDS;
  return useMemo(
    () =>
      jobCardFacts(job, {
        address,
        filters,
        words: sought,
        here,
        today,
        doorCounts,
        userId,
        isAdmin,
      }),
    [job, address, filters, sought, here, today, doorCounts, userId, isAdmin],
  );
}

function reasonsFor(job, words, { address, papers, street }, isAdmin) {
  if (words.length === 0) return [];
  const shown = `${job.recipientName}\n${papers}\n${street}`;
  const ownAddressFirst = { ...job, addresses: [address, ...job.addresses] };
  return matchReasons(ownAddressFirst, words, shown, isAdmin).map(({ field, ...reason }) => ({
    label: `${t([`jobCard.reason.${field}`, `field.${field}`])}: `,
    ...reason,
  }));
}

function pointing(job, { address }, onPoint) {
  const [enter, leave] = [() => onPoint({ job, address }), () => onPoint(null)];
  return { onHoverIn: enter, onFocus: enter, onHoverOut: leave, onBlur: leave };
}

/**
 * `words` are the search words to mark. The card names `address`, if given. `picked` is true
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
  const facts = useFacts(job, words, props);
  const reasons = reasonsFor(job, words, facts, props.isAdmin);
  const tags = [
    facts.rush && 'rush',
    isNew && 'new',
    props.routedIds?.has(job.id) && 'onRoute',
  ].filter(Boolean);
  // A reason that quotes the instructions from their start takes their place.
  const quoted = reasons.some(({ text }) => text.startsWith(facts.instructions.slice(0, 40)));
  const selecting = picked !== undefined;
  const onAction = !selecting && { record: props.onRecord, sign: props.onSign }[facts.action];

  const body = (
    <Touchable
      role={selecting ? 'checkbox' : 'button'}
      aria-checked={picked}
      aria-label={speakCard(job, facts, { tags, reasons })}
      style={!plain && styles.body}
      onPress={() => onPress(job.id)}
      onLongPress={onLongPress}
      {...(onPoint && pointing(job, facts, onPoint))}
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
      {reasons.map((reason, at) => (
        <Line key={at} {...reason} numberOfLines={2} />
      ))}
      {facts.instructions !== '' && !quoted && <Instructions text={facts.instructions} />}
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
