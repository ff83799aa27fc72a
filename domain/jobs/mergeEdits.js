// A three-way merge of the job form: the admin's values (`mine`) and a colleague's (`theirs`), which
// both started from `base`.

const isEqual = (a, b) => JSON.stringify(a) === JSON.stringify(b);
const has = (list, item) => list.some((other) => isEqual(other, item));

/** Where both changed a field, mine is kept, and `replaced` holds theirs. */
function mergeFields(base, mine, theirs) {
  const merged = { ...theirs };
  const replaced = {};
  for (const name of Object.keys(base).filter((each) => mine[each] !== base[each])) {
    if (theirs[name] !== base[name] && theirs[name] !== mine[name]) replaced[name] = theirs[name];
    merged[name] = mine[name];
  }
  return { merged, replaced };
}

/** Applies both sides' additions and removals. An item that both edited is kept in both versions. */
function mergeList(base, mine, theirs) {
  if (isEqual(base, mine)) return theirs;
  const merged = mine.filter((item) => has(theirs, item) || !has(base, item));
  theirs.forEach((item, index) => {
    if (!has(base, item) && !has(mine, item)) merged.splice(index, 0, item);
  });
  return merged;
}

const isSamePerson = (old, edited) =>
  !old.name || Object.keys(old).some((name) => old[name] && old[name] === edited[name]);

/** As `mergeList`, but edits to different fields of one contact are combined. */
function mergeContacts(base, mine, theirs) {
  const combined = new Map();
  for (const old of base.filter((each) => !has(mine, each) && !has(theirs, each))) {
    const isEdit = (each) => !has(base, each) && !combined.has(each) && isSamePerson(old, each);
    const [myEdit, theirEdit] = [mine.find(isEdit), theirs.find(isEdit)];
    if (!myEdit || !theirEdit) continue;
    const { merged, replaced } = mergeFields(old, myEdit, theirEdit);
    if (isEqual(replaced, {})) combined.set(myEdit, merged).set(theirEdit, merged);
  }
  const combine = (list) => list.map((contact) => combined.get(contact) ?? contact);
  return mergeList(base, combine(mine), combine(theirs));
}

/** Gives the merged `values`, and by field the colleague's values that they have `replaced`. */
export function mergeEdits(...sides) {
  const { merged, replaced } = mergeFields(
    ...sides.map(({ addresses, client, ...fields }) => ({ ...fields, client: client.name })),
  );
  const addresses = mergeList(...sides.map((side) => side.addresses));
  const contacts = mergeContacts(...sides.map((side) => side.client.contacts));
  return { values: { ...merged, addresses, client: { name: merged.client, contacts } }, replaced };
}
