import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { TextField } from '#/components/atoms/TextField';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { recipientSchema } from '#domain/schemas/share.js';
import { toggled } from '#domain/toggled.js';
import { RecipientGroup } from './RecipientGroup';

export function RecipientsPanel({ groups, form }) {
  const { recipients, typedEmail } = form.values;

  function addTyped() {
    const valid = recipientSchema.isValidSync(typedEmail);
    form.setFieldTouched('typedEmail', !valid, !valid);
    if (!valid) return;
    const added = new Set(recipients).add(recipientSchema.cast(typedEmail));
    form.setValues({ ...form.values, recipients: [...added], typedEmail: '' });
  }

  return (
    <Panel title={t('share.recipients')} icon="account-multiple">
      {groups.map(({ id, people }) => (
        <RecipientGroup
          key={id}
          title={t(`share.group.${id}`)}
          people={people}
          chosen={recipients}
          onToggle={(email) => form.setFieldValue('recipients', toggled(recipients, email))}
        />
      ))}
      <View style={styles.typing}>
        <TextField
          label={t('share.email')}
          inputMode="email"
          autoCapitalize="none"
          autoCorrect={false}
          value={typedEmail}
          error={form.touched.typedEmail && form.errors.typedEmail}
          onChangeText={form.handleChange('typedEmail')}
          onSubmitEditing={addTyped}
          style={layout.fill}
        />
        <Button
          mode="outlined"
          label={t('share.add')}
          disabled={!typedEmail.trim()}
          onPress={addTyped}
          style={styles.add}
        />
      </View>
    </Panel>
  );
}

const styles = StyleSheet.create({
  typing: { flexDirection: 'row', alignItems: 'flex-start', gap: space.sm },
  add: { minHeight: 50, marginTop: 6 },
});
