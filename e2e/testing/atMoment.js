import { setUpCompany } from './fixtures.js';

/** Runs in the page. Playwright's own clock breaks subclasses of Date, which times are printed with. */
function shiftClock(shift) {
  const { now } = Date;
  Date.now = () => now() + shift;
  globalThis.Date = new Proxy(Date, {
    construct: (target, args, kind) =>
      Reflect.construct(target, args.length > 0 ? args : [Date.now()], kind),
  });
}

/** As `setUpCompany`, with every clock running on from `moment`. `phoneOf` signs a user in. */
export async function setUpCompanyAt(t, moment) {
  const shift = Date.parse(moment) - Date.now();
  const { backend, newPhone } = await setUpCompany(t, { now: () => Date.now() + shift });
  async function phoneOf(user, options) {
    const phone = await newPhone(options);
    await phone.context.addInitScript(shiftClock, shift);
    await phone.signIn(user);
    return phone;
  }
  return { backend, phoneOf };
}
