export { loadStaff } from '#/store/staff.js';
