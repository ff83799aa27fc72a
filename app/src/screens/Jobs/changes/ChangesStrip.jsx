import { useNavigation } from '@react-navigation/native';
import { Strip } from '#/components/molecules/Strip';
import { formatCount, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { CHANGE_KINDS } from '#domain/jobs/changes.js';

/** "2 new, 1 canceled since 8:10 AM", which opens those jobs. */
export function ChangesStrip({ changes: { since, unseen }, style }) {
  const navigation = useNavigation();
  const counts = CHANGE_KINDS.flatMap((kind) => {
    const { length } = unseen.filter((change) => change.kind === kind);
    return length > 0 ? t(`changes.count.${kind}`, { shown: formatCount(length) }) : [];
  }).join(', ');
  return (
    <Strip
      icon="bell-outline"
      text={t('changes.summary', { counts, time: formatRecentTime(since) })}
      action={t('changes.show')}
      style={style}
      onPress={() => navigation.navigate('Changes')}
    />
  );
}
