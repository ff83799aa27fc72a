import * as field from './fields.js';

export const SHARE_DAYS = 30;
const MAX_RECIPIENTS = 20;

export const recipientSchema = field.email().required('validation.email');

const recipients = field
  .list(recipientSchema)
  .required('validation.recipientRequired')
  .min(1, 'validation.recipientRequired')
  .max(MAX_RECIPIENTS, 'validation.tooManyRecipients');

const ids = () => field.list(field.id()).nonNullable('validation.list');

const contents = {
  includeSummary: field.flag(false),
  // No default: one would change the idempotency fingerprint of a share that 0.1.0 sent.
  attachmentIds: ids(),
  attemptIds: ids()
    .default([])
    .when(['includeSummary', 'attachmentIds'], ([includeSummary, attachmentIds], list) =>
      includeSummary || attachmentIds?.length ? list : list.min(1, 'validation.nothingToShare'),
    ),
  includePhotos: field.flag(false),
};

/** An address that was typed but not yet added counts as a recipient. */
export const shareFormSchema = field.record({
  typedEmail: field.email(),
  recipients: recipients.when('typedEmail', ([typed], list) =>
    typed ? list.transform((ticked) => [...new Set([...ticked, typed])]) : list,
  ),
  ...contents,
});

export const shareSchema = field.record({
  id: field.id(),
  jobId: field.id(),
  recipients,
  ...contents,
});

export const resendSchema = field.record({ id: field.id(), recipients });
