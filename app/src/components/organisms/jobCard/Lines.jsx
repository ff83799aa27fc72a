import { memo } from 'react';
import { t } from '#/core/i18n.js';
import { Highlighted } from '../../atoms/Highlighted';
import { IconLabel } from '../../atoms/IconLabel';
import { Text } from '../../atoms/Text';

/** A line in which the search `words` are marked, but not in its `label` or what comes `after`. */
export function Line({ label, text, after, words, numberOfLines }) {
  return (
    <Text variant="detail" color="secondary" numberOfLines={numberOfLines}>
      {label}
      <Highlighted text={text} words={words} />
      {after}
    </Text>
  );
}

export const BadAddressLabel = () => (
  <Text variant="detail" color="error" weight="bold">{`${t('outcome.bad_address')}: `}</Text>
);

const DONT_GO_ICONS = {
  hold: 'pause-circle',
  needsAddress: 'map-marker-off',
  sunday: 'calendar-remove',
};

export const DontGo = ({ reason, text }) => (
  <IconLabel
    icon={DONT_GO_ICONS[reason]}
    label={text}
    variant="detail"
    color="error"
    weight="bold"
  />
);

export const Instructions = memo(function Instructions({ text }) {
  return (
    <IconLabel
      icon="alert-circle-outline"
      label={text}
      variant="detail"
      color="text"
      numberOfLines={1}
    />
  );
});
