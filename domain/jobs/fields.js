/**
 * The fields that the office sets on a job. A new one needs a row here, a migration, and its label
 * under `field` in the app's locale file.
 *
 * - `type`: its rule in `schemas/job.js`, its blank value and its input.
 * - `panel`: where the job form asks for it. `capitals` starts the keyboard in upper case.
 * - `fact`: Job detail lists it under Details.
 * - `searched`: the search looks in it.
 * - `headings`: what a spreadsheet may call its column, the usual name first.
 */
export const JOB_FIELDS = {
  number: {
    type: 'requiredText',
    panel: 'job',
    capitals: true,
    searched: true,
    headings: 'number, job number, job, job id, order number, file number, reference, ref',
  },
  recipientName: {
    type: 'requiredText',
    panel: 'job',
    searched: true,
    headings:
      'recipient_name, recipient, person to serve, party to serve, servee, serve to, defendant, name',
  },
  serviceType: {
    type: 'requiredText',
    panel: 'job',
    searched: true,
    headings: 'service_type, type of service, job type, document type, service, type',
  },
  dueDate: {
    type: 'day',
    panel: 'job',
    headings: 'due_date, due, date due, due by, due on, serve by, deadline',
  },
  rush: { type: 'flag', panel: 'job', headings: 'rush, priority, urgency, service level' },
  hold: { type: 'flag' },
  description: {
    type: 'longText',
    panel: 'job',
    fact: true,
    searched: true,
    headings: 'description, documents, papers, documents to serve, desc',
  },
  instructions: {
    type: 'longText',
    panel: 'job',
    searched: true,
    headings: 'instructions, service instructions, special instructions, notes',
  },
  caseTitle: {
    type: 'optionalText',
    panel: 'case',
    fact: true,
    searched: true,
    headings: 'case_title, case name, caption, case caption',
  },
  caseNumber: {
    type: 'optionalText',
    panel: 'case',
    capitals: true,
    fact: true,
    searched: true,
    headings: 'case_number, docket number, index number, cause number, case',
  },
  court: { type: 'optionalText', panel: 'case', fact: true, headings: 'court, court name' },
  status: { type: 'status', headings: 'status, job status' },
  clientId: { type: 'id' },
  assigneeId: { type: 'id' },
};

const BLANKS = { longText: '', optionalText: null, id: null, flag: false, status: 'pending' };

/** The names of the fields that have a `property`, such as 'searched', in the table's order. */
export const fieldsWith = (property) =>
  Object.keys(JOB_FIELDS).filter((name) => JOB_FIELDS[name][property]);

/** An object that holds `valueOf(field, name)` under the name of each field. */
export const mapFields = (valueOf) =>
  Object.fromEntries(
    Object.entries(JOB_FIELDS).map(([name, field]) => [name, valueOf(field, name)]),
  );

/** Each field's value when it is left blank. A required field has none. */
export const BLANK_JOB = mapFields(({ type }) => BLANKS[type]);
