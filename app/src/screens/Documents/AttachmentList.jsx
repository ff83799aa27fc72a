import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { documents } from '#/actions/documents.js';
import { Icon } from '#/components/atoms/Icon';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { Panel } from '#/components/molecules/Panel';
import { dotted, formatFileSize } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { describeSigning } from './describeSigning.js';
import { viewerFor } from './viewerFor.js';

const ICONS = { pdf: 'file-document-outline', image: 'file-image-outline', none: 'file-outline' };

function AttachmentRow({ job, attachment, kept, onPress }) {
  const { kind, fileName, mimeType, sizeBytes } = attachment;
  const signed = kind === 'affidavit';
  const { name = fileName, facts = [], warning } = signed ? describeSigning(job, attachment) : {};
  const details = [...facts, formatFileSize(sizeBytes), kept && t('documents.offlineCopy')].filter(
    Boolean,
  );
  return (
    <Touchable
      aria-label={[name, ...details, warning].filter(Boolean).join(', ')}
      style={[layout.row, styles.row]}
      onPress={onPress}
    >
      <Icon name={signed ? 'file-sign' : ICONS[viewerFor(mimeType)]} color="primary" size={24} />
      <View style={layout.fill}>
        <Text>{name}</Text>
        <Text variant="caption" color="secondary">
          {dotted(details)}
        </Text>
        {warning && (
          <Text variant="caption" weight="medium" color="error">
            {warning}
          </Text>
        )}
      </View>
      <Icon name="chevron-right" />
    </Touchable>
  );
}

/** A job's documents and affidavits, in a panel if it has any. Photos are shown with their attempts. */
export function AttachmentList({ job, onOpen }) {
  const [keptIds, setKeptIds] = useState([]);
  useFocusEffect(
    useCallback(() => {
      documents()
        .keptIds(job.id)
        .then(setKeptIds, () => setKeptIds([]));
    }, [job.id]),
  );
  const attachments = job.attachments.filter(({ kind }) => kind !== 'photo');
  if (attachments.length === 0) return null;
  return (
    <Panel title={t('jobDetail.attachments')} icon="paperclip">
      {attachments.map((attachment) => (
        <AttachmentRow
          key={attachment.id}
          job={job}
          attachment={attachment}
          kept={keptIds.includes(attachment.id)}
          onPress={() => onOpen(attachment.id)}
        />
      ))}
    </Panel>
  );
}

const styles = StyleSheet.create({ row: { minHeight: TOUCH_TARGET, gap: space.md } });
