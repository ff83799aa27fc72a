import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Chip } from '#/components/atoms/Chip';
import { DoubleTapShield } from '#/components/atoms/DoubleTapShield';
import { t } from '#/core/i18n.js';
import { colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { pickedPhrase, withPick } from '#domain/attempts/description.js';

const TRAITS = ['sex', 'age', 'height', 'weight', 'hair', 'race'];

const labelOf = (trait) => t(`traits.${trait}.label`);
const optionsOf = (trait) => t(`traits.${trait}.options`, { returnObjects: true });
const phraseOf = (trait, option) =>
  t(`traits.${trait}.phrase`, { option, lower: option.toLowerCase() });
const phrasesOf = (trait) => optionsOf(trait).map((option) => phraseOf(trait, option));

/** Composes a description a tap at a time: each pick opens the next trait that has none. */
export function DescriptionPickers({ description, onChange }) {
  const [open, setOpen] = useState(null);
  const picked = (trait) => pickedPhrase(description, phrasesOf(trait));

  function pick(phrase) {
    onChange(withPick(description, phrasesOf(open), phrase));
    setOpen(TRAITS.slice(TRAITS.indexOf(open) + 1).find((trait) => !picked(trait)));
  }

  return (
    <>
      <View style={layout.wrap}>
        {TRAITS.map((trait) => (
          <Chip
            key={trait}
            label={labelOf(trait)}
            trailingIcon={picked(trait) ? 'check' : 'menu-down'}
            filled={trait === open}
            aria-expanded={trait === open}
            onPress={() => setOpen(trait === open ? null : trait)}
          />
        ))}
      </View>
      {open && (
        <View role="radiogroup" aria-label={labelOf(open)} style={[layout.wrap, styles.options]}>
          {optionsOf(open).map((option) => (
            <Chip
              key={option}
              role="radio"
              label={option}
              checked={phraseOf(open, option) === picked(open)}
              onPress={() => pick(phraseOf(open, option))}
            />
          ))}
          <DoubleTapShield key={open} />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  options: {
    marginBottom: space.sm,
    paddingHorizontal: space.sm,
    borderRadius: radius.md,
    backgroundColor: colors.primaryTint,
  },
});
