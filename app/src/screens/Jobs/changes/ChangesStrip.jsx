import { useNavigation } from '@react-navigation/native';
import { Strip } from '#/components/molecules/Strip';
import { formatCount, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useChanges } from '#/hooks/jobs/useChanges.js';
import { CHANGE_KINDS } from '#domain/jobs/changes.js';

/** "address changed, new due date", or nothing if no field was edited. */
export const describeEdits = ({ fields = [] }) =>
  fields.map((field) => t(`changes.field.${field}`)).join(', ');

function describeOne(change) {
  const what = change.kind === 'edited' ? describeEdits(change) : t(`changes.kind.${change.kind}`);
  return t('changes.named', { name: change.recipientName, what });
}

function describeAll({ since, unseen }) {
  const counts = CHANGE_KINDS.flatMap((kind) => {
    const { length } = unseen.filter((change) => change.kind === kind);
    return length > 0 ? `${formatCount(length)} ${t(`changes.kind.${kind}`)}` : [];
  }).join(', ');
  return t('changes.summary', { counts, time: formatRecentTime(since) });
}

/** "2 new, 1 canceled since 8:10 AM" or "Marcus Scott: on hold", which opens Changes. */
export function ChangesStrip({ style }) {
  const navigation = useNavigation();
  const changes = useChanges();
  const [first, second] = changes.unseen;
  if (!first) return null;
  const isNamed = !second && first.kind !== 'new' && first.recipientName;
  return (
    <Strip
      icon="bell-outline"
      text={isNamed ? describeOne(first) : describeAll(changes)}
      action={t('changes.show')}
      style={style}
      onPress={() => navigation.navigate('Changes')}
    />
  );
}
