import { Button } from '#/components/atoms/Button';
import { IconButton } from '#/components/atoms/IconButton';
import { Panel } from '#/components/molecules/Panel';
import { dotted, formatFileSize, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { DetailRow } from '../detail/DetailRow';

export function DocumentsPanel({ job, attach, disabled, onRemove }) {
  const documents = job.attachments.filter(({ kind }) => kind === 'document');
  return (
    <Panel title={t('manage.documents')} icon="paperclip">
      {documents.map((document) => (
        <DetailRow
          key={document.id}
          title={document.fileName}
          lines={[
            dotted([
              formatFileSize(document.sizeBytes),
              formatRecentTime(Date.parse(document.createdAt)),
            ]),
          ]}
        >
          <IconButton
            icon="delete-outline"
            label={t('manage.remove.label', { fileName: document.fileName })}
            disabled={disabled}
            onPress={() => onRemove(document)}
          />
        </DetailRow>
      ))}
      <Button
        mode="outlined"
        icon="paperclip"
        label={t('jobForm.attach')}
        busy={attach.busy}
        onPress={() => attach.run()}
      />
    </Panel>
  );
}
