import { fieldsWith } from '#domain/jobs/fields.js';

const names = (list) => list.split(', ');

const snakeCase = (field) => field.replace(/[A-Z]/g, (letter) => `_${letter.toLowerCase()}`);

export const CONTACT_FIELDS = ['contactName', 'contactEmail', 'contactPhone'];

// The headings that each field goes by, the usual one first. Case and punctuation don't count.
export const JOB_COLUMNS = {
  // A field of the job form that is not listed below has a column under its own name.
  ...Object.fromEntries(fieldsWith('panel').map((field) => [field, [snakeCase(field)]])),
  number: names('number, job number, job, job id, order number, file number, reference, ref'),
  recipientName: names(
    'recipient_name, recipient, person to serve, party to serve, servee, serve to, defendant, name',
  ),
  firstName: names('first_name, first, given name, recipient first name, servee first name'),
  middleName: names('middle_name, middle, middle initial, mi'),
  lastName: names('last_name, last, surname, recipient last name, servee last name'),
  serviceType: names('service_type, type of service, job type, document type, service, type'),
  dueDate: names('due_date, due, date due, due by, due on, serve by, deadline'),
  status: names('status, job status'),
  rush: names('rush, priority, urgency, service level'),
  description: names('description, documents, papers, documents to serve, desc'),
  instructions: names('instructions, service instructions, special instructions, notes'),
  court: names('court, court name'),
  caseNumber: names('case_number, docket number, index number, cause number, case'),
  caseTitle: names('case_title, case name, caption, case caption'),
  clientName: names('client, client name, law firm, firm, customer'),
  contactName: names('client_contact, contact name, contact'),
  contactEmail: names('client_email, contact email, client email address'),
  contactPhone: names('client_phone, contact phone, client phone number'),
  assignee: names('assignee_email, assignee, assigned to, server email, process server, server'),
  line1: names(
    'address, address 1, address line 1, line 1, street address, service address, full address, street',
  ),
  line2: names('address2, address line 2, line 2, unit, apt, suite, apt/suite, apt/unit'),
  city: names('city, town, city/state/zip, city/st/zip'),
  region: names('state, region, st, province'),
  postalCode: names('postal_code, zip, zip code, zip+4, postcode, zip/postal code'),
  lat: names('lat, latitude'),
  lng: names('lng, lon, long, longitude'),
};
