import { randomUUID } from 'node:crypto';
import { localStamp } from '#domain/dates.js';
import { uploadForm } from '../../testing/client.js';
import { makePhoto } from '../../testing/photos.js';

const uploadRow = (kind, except) => ({
  route: 'POST /api/attachments',
  note: kind,
  allows: 'jobHolders',
  except,
  async prepare({ job }) {
    const fields = { id: randomUUID(), jobId: job.id, kind, capturedAt: localStamp(Date.now()) };
    const bytes = kind === 'photo' ? await makePhoto() : Buffer.from('%PDF-1.7\n');
    return { body: uploadForm({ ...fields, jobVersion: job.version }, { bytes }) };
  },
});

export const accessRows = [
  uploadRow('photo'),
  uploadRow('affidavit'),
  uploadRow('document', { assignee: 403 }),
  {
    route: 'POST /api/attachments/:id/copies',
    allows: 'jobHolders',
    except: { admin: 404 },
    async prepare({ backend, job }) {
      const { id, capturedAt } = (await backend.uploadPhoto(backend.server, job)).body;
      const body = { id: randomUUID(), jobId: job.id, capturedAt };
      return { path: `/api/attachments/${id}/copies`, body };
    },
  },
  {
    route: 'GET /api/attachments/:id',
    allows: 'jobHolders',
    prepare: async ({ backend, job }) => ({
      path: `/api/attachments/${(await backend.addDocument(job)).id}`,
    }),
  },
  {
    route: 'POST /api/attachments/:id/remove',
    allows: 'ownAdmins',
    prepare: async ({ backend, job }) => ({
      path: `/api/attachments/${(await backend.addDocument(job)).id}/remove`,
    }),
  },
  ...['stamped', 'thumbnail'].map((copy) => ({
    route: `GET /api/attachments/:id/${copy}`,
    allows: 'jobHolders',
    async prepare({ backend, job }) {
      const { photoIds } = await backend.addAttempt(backend.server, job);
      return { path: `/api/attachments/${photoIds[0]}/${copy}` };
    },
  })),
  { route: 'GET /api/uploads/:id', allows: 'members', prepare: () => ({ path: '/api/uploads/1' }) },
];
