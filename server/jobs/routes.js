import { assignmentSchema, fieldAddressSchema, jobSchema, pinSchema } from '#domain/schemas/job.js';
import { closedQuerySchema, jobSearchSchema, pullQuerySchema } from '#domain/schemas/jobQuery.js';
import { ADMINS_ONLY } from '../accounts/authenticate.js';
import { validate } from '../common/validate.js';
import { assignJobs } from './assign.js';
import { listClosedJobs } from './closed.js';
import { addJob, editJob, reopenJob } from './edits.js';
import { addFieldAddress, removeFieldAddress } from './fieldAddress.js';
import { lookUpJob } from './lookUp.js';
import { placePin } from './placePin.js';
import { readJobFor } from './read.js';
import { searchJobs } from './search.js';
import { pullJobs } from './sync.js';

export function apiRoutes(api, context) {
  api.get('/jobs', ({ user, query }) =>
    pullJobs(context, user, query.updatedSince, validate(pullQuerySchema, query)),
  );

  api.get('/jobs/closed', ({ user, query }) =>
    listClosedJobs(context, user, validate(closedQuerySchema, query)),
  );

  api.get('/jobs/lookup', ({ user, query }) => lookUpJob(context, user, query));

  api.post('/jobs/search', ({ user, body }) =>
    searchJobs(context, user, validate(jobSearchSchema, body)),
  );

  api.get('/jobs/:id', ({ user, params }) => readJobFor(context, user, params.id));

  api.post('/jobs', ADMINS_ONLY, ({ user, body }, reply) => {
    reply.code(201);
    return addJob(context, user, validate(jobSchema, body));
  });

  api.post('/jobs/:id/addresses', ({ user, params, body }, reply) => {
    reply.code(201);
    return addFieldAddress(context, user, params.id, validate(fieldAddressSchema, body));
  });

  api.post('/addresses/:id/remove', ({ user, params }) =>
    removeFieldAddress(context, user, params.id),
  );

  api.put('/jobs/:id/addresses/:addressId/pin', ADMINS_ONLY, ({ user, params, body }) =>
    placePin(context, user, params, validate(pinSchema, body)),
  );

  api.post('/jobs/:id/reopen', ADMINS_ONLY, ({ user, params, body }) =>
    reopenJob(context, user, params.id, body),
  );

  api.post('/assignments', ADMINS_ONLY, ({ user, body }) =>
    assignJobs(context, user, validate(assignmentSchema, body)),
  );

  api.patch('/jobs/:id', ADMINS_ONLY, ({ user, params, body }) =>
    editJob(context, user, params.id, body),
  );
}
