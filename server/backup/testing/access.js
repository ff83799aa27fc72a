export const accessRows = [{ route: 'GET /api/backup', allows: 'admins' }];
