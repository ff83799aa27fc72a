import { unusableReply } from './ApiError.js';
import { createRequest } from './request.js';
import { createTransfers } from './transfers.js';

export const CLIENT_ID = 'psj-app';

// The file goes last: the backend checks the fields before it reads the bytes. Its name goes as a
// field, since React Native percent-encodes the part's own.
function multipart(fields, filePart) {
  const form = new FormData();
  for (const [name, value] of Object.entries({ ...fields, fileName: filePart.name })) {
    if (value !== null && value !== undefined) form.append(name, String(value));
  }
  form.append('file', filePart);
  return form;
}

async function expecting(isOurs, pendingReply) {
  const reply = await pendingReply;
  if (!isOurs(reply)) throw unusableReply();
  return reply;
}

const naming = (id, pendingReply) => expecting((reply) => reply.id === id, pendingReply);

const listingJobs = (pendingReply) => expecting((page) => Array.isArray(page.jobs), pendingReply);

/** The backend's calls. Each rejects with an ApiError. */
export function createApi(connection) {
  const transfers = createTransfers(connection.clock);
  const request = createRequest(connection, transfers);
  const call = (method, path, options) => request({ method, url: `/api${path}`, ...options });
  const get = (path, options) => call('GET', path, options);
  const post = (path, data = {}) => call('POST', path, { data });
  const download = (path, options) => get(path, { responseType: 'arraybuffer', ...options });
  const upload = (method, path, fields, filePart) =>
    naming(fields.id, call(method, path, { data: multipart(fields, filePart), upload: fields.id }));

  return {
    transfers,

    exchangeCode: ({ code, codeVerifier, redirectUri }) =>
      expecting(
        (reply) => reply.access_token,
        request({
          method: 'POST',
          url: '/oauth/token',
          data: new URLSearchParams({
            grant_type: 'authorization_code',
            client_id: CLIENT_ID,
            code,
            code_verifier: codeVerifier,
            redirect_uri: redirectUri,
          }).toString(),
        }),
      ),
    getMe: () => expecting((reply) => reply.user?.id, get('/me')),
    signOut: () => expecting((reply) => reply.signedOut, post('/sign-out')),
    getBackup: () => expecting((reply) => 'lastAt' in reply, get('/backup')),
    getStaff: () => expecting((reply) => Array.isArray(reply.staff), get('/staff')),

    getJobs: (cursor, options) =>
      expecting(
        (page) => Array.isArray(page.jobs) && page.cursor,
        get('/jobs', { params: { updatedSince: cursor, ...options } }),
      ),
    getClosedJobs: (params) => listingJobs(get('/jobs/closed', { params })),
    searchJobs: (query) => listingJobs(post('/jobs/search', query)),
    getJob: (id) => naming(id, get(`/jobs/${id}`)),
    lookUpJob: ({ number, recipientName }) =>
      expecting((reply) => reply.id, get('/jobs/lookup', { params: { number, recipientName } })),
    reopenJob: (id, body) => naming(id, post(`/jobs/${id}/reopen`, body)),
    placePin: (id, addressId, place) =>
      naming(id, call('PUT', `/jobs/${id}/addresses/${addressId}/pin`, { data: place })),
    assignJobs: (body) => expecting((reply) => reply.assigned, post('/assignments', body)),
    createJob: (fields) => expecting((job) => job.id, post('/jobs', fields)),
    updateJob: (id, patch) => naming(id, call('PATCH', `/jobs/${id}`, { data: patch })),

    uploadAttachment: (fields, filePart) => upload('POST', '/attachments', fields, filePart),
    removeDocument: (id) => naming(id, post(`/attachments/${id}/remove`)),
    downloadAttachment: (id, { stamped, ...options } = {}) =>
      download(`/attachments/${id}${stamped ? '/stamped' : ''}`, options),
    downloadThumbnail: (id, options) =>
      transfers.inBackground(() => download(`/attachments/${id}/thumbnail`, options)),

    copyPhoto: (sourceId, fields) =>
      naming(fields.id, post(`/attachments/${sourceId}/copies`, fields)),
    addAddress: (jobId, address) => naming(address.id, post(`/jobs/${jobId}/addresses`, address)),
    removeAddress: (id) => naming(id, post(`/addresses/${id}/remove`)),
    createAttempt: (attempt) => naming(attempt.id, post('/attempts', attempt)),
    editNotes: (attemptId, edit) => naming(attemptId, post(`/attempts/${attemptId}/notes`, edit)),
    withdrawAttempt: (id, body) => naming(id, post(`/attempts/${id}/withdraw`, body)),
    sendNotice: (body) => naming(body.id, post('/notifications', body)),

    getOffers: () => expecting((reply) => Array.isArray(reply.offers), get('/offers')),
    acceptOffer: (id, body) => naming(id, post(`/offers/${id}/accept`, body)),
    declineOffer: (id, body) => naming(id, post(`/offers/${id}/decline`, body)),
    resendOfferAnswer: (id) => naming(id, post(`/offers/${id}/resend`)),
    downloadOfferDocument: (id, documentId) => download(`/offers/${id}/documents/${documentId}`),

    getShareRecipients: () => get('/shares/recipients'),
    createShare: (body) => naming(body.id, post('/shares', body)),
    resendShare: (id, body) => naming(id, post(`/shares/${id}/resend`, body)),
    withdrawShare: (id) => naming(id, post(`/shares/${id}/withdraw`)),

    getSignature: () => download('/signature'),
    putSignature: (id, filePart) => upload('PUT', '/signature', { id }, filePart),
    putSignerDetails: (data) =>
      expecting((user) => user.id, call('PUT', '/signer-details', { data })),
    downloadExhibitPhoto: (id, options) => download(`/attachments/${id}/exhibit`, options),
    createAffidavit: (body) => naming(body.id, post('/affidavits', body)),
  };
}
