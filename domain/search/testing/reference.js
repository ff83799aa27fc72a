// The rules of search and filters, written the slow and obvious way, with none of the real code.

const DAY = 86_400_000;

const plain = (text) =>
  text
    .toLowerCase()
    .normalize('NFD')
    .replace(/[øßł]/g, (letter) => ({ ø: 'o', ß: 'ss', ł: 'l' })[letter])
    .replace(/[^\p{L}\p{N}\s]/gu, '');

const joined = (text) => plain(text).replace(/\s/g, '');

// Those of the real table that the arbitraries' words and letters can reach.
const SAME = [
  ...['street st', 'avenue ave', 'lane ln', 'north n', 'south s', 'east e', 'terrace ter'],
  ...['apartment apt unit suite ste', 'v vs versus', 'road rd', 'place pl', 'parkway pkwy'],
].map((words) => words.split(' '));

/** Each word that was typed, with the whole words that may stand for it. */
function wordsOf(typed) {
  const words = typed
    .split(/[\s,]/)
    .flatMap((run) => {
      const pieces = run.split(/[-.(\\]/).map(plain);
      const isNumber =
        /\d/.test(run) && pieces.every((piece) => piece.length < 4 || /\d/.test(piece));
      return isNumber ? [plain(run)] : pieces;
    })
    .filter(Boolean);
  const zips = [...typed.matchAll(/\b\d{5}-\d{1,4}\b/g)].map(([zip]) => plain(zip));
  return words.map((word) => {
    const mayGoOn = words.length > 1 && word === words.at(-1);
    const isMeant = (one) => one === word || (mayGoOn && one.startsWith(word));
    const same = SAME.filter((list) => list.some(isMeant)).flat();
    return { word, same: zips.includes(word) ? [word.slice(0, 5)] : same };
  });
}

function lineHas(line, { word, same }) {
  const parts = plain(line).split(/\s/);
  return parts.some(
    (part, at) =>
      part.includes(word) || same.includes(part) || parts.slice(at).join('').startsWith(word),
  );
}

const isOpen = (job) => ['pending', 'in_progress'].includes(job.status);
const daysAhead = (job, today) => (Date.parse(job.dueDate) - Date.parse(today)) / DAY;
const closedAt = (job) => Date.parse(job.closedAt ?? job.updatedAt);
const standing = (job) => job.attempts.filter((attempt) => !attempt.withdrawal);

export const isRecent = (job, today) =>
  isOpen(job) || closedAt(job) >= Date.parse(`${today}T00:00`) - 7 * DAY;

function isDue(job, { duePreset, dueFrom, dueTo }, today) {
  const days = daysAhead(job, today);
  const presets = {
    overdue: days < 0 && isOpen(job) && !job.hold,
    today: days === 0,
    week: days >= 0 && days <= 7,
  };
  return (
    (presets[duePreset] ?? true) &&
    (!dueFrom || job.dueDate >= dueFrom) &&
    (!dueTo || job.dueDate <= dueTo)
  );
}

function timesTried(job, today) {
  return standing(job).flatMap(({ attemptedAt }) => {
    const [day, clock] = attemptedAt.split('T');
    const isWeekend = /^S/.test(new Date(day).toUTCString());
    const time = clock < '12' ? 'morning' : clock < '18' ? 'afternoon' : 'evening';
    return [time, isWeekend && 'weekend', day === today && 'today'];
  });
}

const isUntried = (job, times, today) =>
  isOpen(job) && times.every((time) => !timesTried(job, today).includes(time));

const isBad = (job, { id }) =>
  standing(job).findLast((one) => one.addressId === id)?.outcome === 'bad_address';

function mayGo(job, today) {
  const good = job.addresses.filter((address) => !isBad(job, address));
  const isSunday = new Date(today).toUTCString().startsWith('Sun');
  return !job.hold && good.length > 0 && !(isSunday && good.some(({ region }) => region === 'NY'));
}

function needsAffidavit(job, userId) {
  const own = standing(job).filter((one) => one.serverId === userId && one.syncState !== 'failed');
  const canSign = {
    served: own.some(({ outcome }) => outcome === 'served'),
    non_served: own.length > 0,
  }[job.status];
  const signed = job.attachments.some(
    (one) => one.kind === 'affidavit' && one.createdBy === userId,
  );
  return Boolean(canSign) && !signed;
}

const hasCode = (address, typed) =>
  typed
    .replace(/^(\d{5})-\d+/, '$1')
    .split(/, ?|(?<=^\d+) /)
    .some((code) => joined(address.postalCode).startsWith(joined(code)));

export function passes(job, filters, { today, timeOfDay, userId, isAdmin }) {
  const signers = isAdmin ? ['ann', 'bo'] : [userId];
  return [
    filters.statuses.length === 0 || filters.statuses.includes(job.status),
    filters.task !== 'tryNow' || (isUntried(job, ['today', timeOfDay], today) && mayGo(job, today)),
    filters.task !== 'triedToday' || timesTried(job, today).includes('today'),
    filters.task !== 'needsAffidavit' || signers.some((id) => needsAffidavit(job, id)),
    filters.untried.length === 0 || isUntried(job, filters.untried, today),
    !filters.serviceType || job.serviceType.toLowerCase() === filters.serviceType.toLowerCase(),
    job.addresses.some((address) => hasCode(address, filters.postalCode)),
    joined(job.number).includes(joined(filters.number)),
    !filters.assigneeId || filters.assigneeId === (job.assigneeId ?? 'unassigned'),
    job.attemptCount >= filters.minAttempts,
    Math.min(job.attemptCount, 99) <= filters.maxAttempts,
    isDue(job, filters, today),
  ].every(Boolean);
}

/** Those that the filters allow, without the ones found bad unless all are. */
export function addressesToShow(job, filters) {
  const allowed = job.addresses.filter((address) => hasCode(address, filters.postalCode));
  const good = allowed.filter((address) => !isBad(job, address));
  return good.length > 0 ? good : allowed;
}

export function matches(job, text, { isAdmin }) {
  const lines = [
    ...[job.number, job.recipientName, job.serviceType, job.caseNumber, job.caseTitle],
    ...[job.client?.name, ...(job.client?.contacts ?? []).map(({ name }) => name)],
    ...job.addresses.map(({ line1, line2, city, region, postalCode }) =>
      [line1, line2, city, region, postalCode].join(' '),
    ),
    ...standing(job).map((one) => (one.outcome === 'served' ? one.personServed : '')),
    ...(isAdmin ? [job.assigneeName, ...standing(job).map((one) => one.serverName)] : []),
  ].flatMap((field) => (field ?? '').split('\n'));
  const prose = plain(`${job.description} ${job.instructions}`);
  return wordsOf(text).every(
    (typed) => prose.includes(typed.word) || lines.some((line) => lineHas(line, typed)),
  );
}

export function sectionOf(job, today) {
  const days = daysAhead(job, today);
  if (!isOpen(job)) return 'closed';
  if (job.hold) return 'held';
  if (days < 0) return 'overdue';
  return ['today', 'tomorrow'][days] ?? (days <= 7 ? 'week' : 'later');
}

function compareNumbers(a, b) {
  const [first, second] = [a, b].map(({ number }) =>
    number.toLowerCase().replace(/\d+/g, (digits) => String(1e15 + Number(digits))),
  );
  return first < second ? -1 : 1;
}

export function inDueOrder(jobs, today) {
  const section = (job) =>
    ['overdue', 'today', 'tomorrow', 'week', 'later', 'held'].indexOf(sectionOf(job, today));
  const rush = (job) => (job.rush ? 0 : 1);
  const days = (job) => daysAhead(job, today);
  return [
    ...jobs
      .filter(isOpen)
      .sort(
        (a, b) =>
          section(a) - section(b) || rush(a) - rush(b) || days(a) - days(b) || compareNumbers(a, b),
      ),
    ...jobs
      .filter((job) => !isOpen(job))
      .sort((a, b) => closedAt(b) - closedAt(a) || (a.number < b.number ? -1 : 1)),
  ];
}

export function inListOrder(jobs, { today, filters }) {
  const lastTried = (job) => Date.parse(standing(job).at(-1).attemptedAt);
  const byDue = inDueOrder(jobs, today);
  return filters.task === 'triedToday' ? byDue.sort((a, b) => lastTried(b) - lastTried(a)) : byDue;
}
