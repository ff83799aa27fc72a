import { randomUUID } from 'node:crypto';
import { jobFields } from '../../testing/backend.js';

export const accessRows = [
  { route: 'GET /api/jobs', allows: 'members' },
  { route: 'GET /api/jobs/closed', allows: 'members' },
  {
    route: 'POST /api/jobs/search',
    allows: 'members',
    prepare: () => ({ body: { today: '2027-01-06' } }),
  },
  {
    route: 'GET /api/jobs/lookup',
    allows: 'jobHolders',
    prepare: ({ job: { number, recipientName } }) => ({
      path: `/api/jobs/lookup?${new URLSearchParams({ number, recipientName })}`,
    }),
  },
  {
    route: 'GET /api/jobs/:id',
    allows: 'jobHolders',
    prepare: ({ job }) => ({ path: `/api/jobs/${job.id}` }),
  },
  { route: 'POST /api/jobs', allows: 'admins', prepare: () => ({ body: jobFields() }) },
  {
    route: 'POST /api/jobs/:id/addresses',
    allows: 'jobHolders',
    prepare: ({ job }) => ({
      path: `/api/jobs/${job.id}/addresses`,
      body: { id: randomUUID(), line1: '815 Capp St', postalCode: '94110' },
    }),
  },
  {
    route: 'POST /api/addresses/:id/remove',
    allows: 'jobHolders',
    async prepare({ backend, job }) {
      const typed = { id: randomUUID(), line1: '815 Capp St', postalCode: '94110' };
      await backend.call(backend.server, 'POST', `/api/jobs/${job.id}/addresses`, typed);
      return { path: `/api/addresses/${typed.id}/remove` };
    },
  },
  {
    route: 'PUT /api/jobs/:id/addresses/:addressId/pin',
    allows: 'ownAdmins',
    prepare: ({ job }) => ({
      path: `/api/jobs/${job.id}/addresses/${job.addresses[0].id}/pin`,
      body: { lat: 37.76, lng: -122.41 },
    }),
  },
  {
    route: 'POST /api/jobs/:id/reopen',
    allows: 'ownAdmins',
    async prepare({ backend, job }) {
      const { version } = await backend.editJob(job, { status: 'canceled' });
      return { path: `/api/jobs/${job.id}/reopen`, body: { version } };
    },
  },
  {
    route: 'POST /api/assignments',
    allows: 'admins',
    prepare: ({ job: { id, version } }) => ({
      body: { assigneeId: null, jobs: [{ id, version }] },
    }),
  },
  {
    route: 'PATCH /api/jobs/:id',
    allows: 'ownAdmins',
    prepare: ({ job }) => ({
      path: `/api/jobs/${job.id}`,
      body: { version: job.version, status: 'canceled' },
    }),
  },
];
