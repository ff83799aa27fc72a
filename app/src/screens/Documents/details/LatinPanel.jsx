import { Text } from '#/components/atoms/Text';
import { Panel } from '#/components/molecules/Panel';
import { dotted, formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { TYPED_TEXTS, unprintableTexts } from '#domain/affidavit/facts.js';
import { useAffidavitFacts } from '../useAffidavit.js';
import { PrintedField } from './PrintedField';

/** A field for each recorded text that cannot be printed. Texts with a field elsewhere need none. */
export function LatinPanel({ job, form }) {
  const { latin } = form.values;
  const recorded = useAffidavitFacts(job, { ...form.values, latin: {}, relationships: {} });
  const texts = unprintableTexts(recorded)
    .filter(({ name }) => name !== 'personServed' && !TYPED_TEXTS.includes(name))
    .filter(({ text }, index, all) => all.findIndex((other) => other.text === text) === index);
  if (texts.length === 0) return null;

  return (
    <Panel title={t('affidavit.form.latin')} icon="translate">
      <Text variant="detail" color="secondary">
        {t('affidavit.form.latinHint')}
      </Text>
      {texts.map(({ name, text, attempt }) => (
        <PrintedField
          key={text}
          recorded={text}
          label={dotted([t(`affidavit.fact.${name}`), attempt && formatAttemptStamp(attempt)])}
          value={latin[text] ?? text}
          multiline={name === 'notes'}
          onChangeText={(typed) => form.setFieldValue('latin', { ...latin, [text]: typed })}
        />
      ))}
    </Panel>
  );
}
