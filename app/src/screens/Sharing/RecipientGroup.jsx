import { useState } from 'react';
import { View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { ChoiceRow } from '#/components/molecules/ChoiceRow';
import { t } from '#/core/i18n.js';

const SHOWN_AT_FIRST = 4;

export function RecipientGroup({ title, people, chosen, onToggle }) {
  const [expanded, setExpanded] = useState(false);
  const shown = people.filter(
    ({ email }, index) => expanded || index < SHOWN_AT_FIRST || chosen.includes(email),
  );
  return (
    <View role="group" aria-label={title}>
      <Text variant="caption" weight="bold" color="secondary">
        {title}
      </Text>
      {shown.map(({ name, email }) => (
        <ChoiceRow
          key={email}
          label={name || email}
          detail={name && email}
          checked={chosen.includes(email)}
          onPress={() => onToggle(email)}
        />
      ))}
      {shown.length < people.length && (
        <Button
          mode="text"
          label={t('share.showAll', { count: people.length })}
          onPress={() => setExpanded(true)}
        />
      )}
    </View>
  );
}
