/** Binary search for the first index, from `from` on, of the items for which `isPast` holds. */
export function firstIndexPast(items, from, isPast) {
  let low = from;
  let high = items.length;
  while (low < high) {
    const middle = (low + high) >>> 1;
    if (isPast(items[middle])) high = middle;
    else low = middle + 1;
  }
  return low;
}

/** The `{ name, count }` of each run of sorted jobs that share a section. */
export function countSections(jobs, sectionOf) {
  const sections = [];
  for (let start = 0; start < jobs.length;) {
    const name = sectionOf(jobs[start]);
    const end = firstIndexPast(jobs, start, (job) => sectionOf(job) !== name);
    sections.push({ name, count: end - start });
    start = end;
  }
  return sections;
}

/** The first `limit` jobs as rows of `{ section, job }`, each section after a row with no job. */
export function listRows({ jobs, sections }, limit) {
  const rows = [];
  let start = 0;
  for (const section of sections) {
    const shown = jobs.slice(start, Math.min(start + section.count, limit));
    if (shown.length === 0) break;
    rows.push({ section, job: null });
    for (const job of shown) rows.push({ section, job });
    start += section.count;
  }
  return rows;
}
