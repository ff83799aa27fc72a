import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { loadShareRecipients } from '#/actions/sharing.js';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { TextField } from '#/components/atoms/TextField';
import { ChoiceRow } from '#/components/molecules/ChoiceRow';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { ticked } from '#/hooks/common/formFields.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useStaff } from '#/hooks/session/useStaff.js';
import { layout } from '#/styles/layout.js';
import { mailableContacts } from '#domain/notices/recipients.js';
import { recipientSchema } from '#domain/schemas/share.js';

/** Who can be ticked, as `{ id, people: [{ name, email }] }` groups. Nobody is listed twice. */
function useShareRecipients(job, chosen) {
  const { user } = useSession();
  // These only save typing, so the form works without them.
  const otherServers = useLoadedOnline(loadShareRecipients).value?.otherServers ?? [];
  const candidates = {
    client: mailableContacts(job.client),
    staff: useStaff()
      .filter(({ id }) => id !== user.id)
      .map(({ displayName, email }) => ({ name: displayName, email })),
    others: otherServers.map((email) => ({ email })),
    typed: chosen.map((email) => ({ email })),
  };
  const listed = new Set();
  const isNew = ({ email }) => !listed.has(email) && listed.add(email);
  return Object.entries(candidates)
    .map(([id, people]) => ({ id, people: people.filter(isNew) }))
    .filter(({ people }) => people.length > 0);
}

const SHOWN_AT_FIRST = 4;

function RecipientGroup({ title, people, form }) {
  const chosen = form.values.recipients;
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
          {...ticked(form, 'recipients', email)}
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

export function RecipientsPanel({ job, form }) {
  const { recipients, typedEmail } = form.values;
  const groups = useShareRecipients(job, recipients);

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
        <RecipientGroup key={id} title={t(`share.group.${id}`)} people={people} form={form} />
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
