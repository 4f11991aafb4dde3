/** Which entries count, in which order, and what the records say. */

const NEVER_VOIDED = [
  ...['void', 'shiftOpening', 'shiftClosing', 'dueDate', 'import', 'importUndo'],
  ...['business', 'point', 'pointEdit', 'member', 'product', 'productEdit', 'party', 'partyEdit'],
];

export const placeOf = (entry) => (entry.scope === 'owner' ? entry.point : entry.scope);

const personIn = (entry) => entry.party ?? entry.customer ?? entry.supplier ?? entry.set?.mergedInto;

export function openBook(entries) {
  const all = [...new Map(entries.map((entry) => [entry.id, entry])).values()].sort(
    (a, b) => a.stamp - b.stamp || (a.id < b.id ? -1 : 1),
  );
  const ofType = (...types) => all.filter((entry) => types.includes(entry.type));
  const byId = (id) => all.find((entry) => entry.id === id);

  /** The first void, or closing, by someone who may: the owner, or the entry's own author. */
  const first = (type, entry) =>
    ofType(type).find(
      ({ target, scope, author }) =>
        target === entry.id && scope === entry.scope && (author === 'owner' || author === entry.author),
    );
  const voidOf = (entry) => (NEVER_VOIDED.includes(entry.type) ? undefined : first('void', entry));

  /** A return falls with its sale. */
  const standing = all.filter((entry) => {
    const sale = entry.type === 'return' && byId(entry.target);
    return !voidOf(entry) && !(sale && voidOf(sale));
  });

  const records = (type, more = []) =>
    [...ofType(type), ...more].map((made) =>
      Object.assign(
        { id: made.id, role: made.role, point: made.point },
        made.set,
        ...ofType(`${type}Edit`)
          .filter((edit) => edit.record === made.id)
          .map((edit) => edit.set),
      ),
    );
  /** Whoever is named, but was never made, is a person without a name. */
  const nameless = [...new Set(all.map(personIn))]
    .filter((id) => id && byId(id)?.type !== 'party')
    .map((id) => {
      const supplies = (entry) =>
        entry.supplier || entry.type === 'supplierPayment' || entry.role === 'supplier';
      const role = all.some((entry) => personIn(entry) === id && supplies(entry)) ? 'supplier' : 'customer';
      return { id, role, set: { name: '?' } };
    });
  const parties = records('party', nameless);

  /** Who a person is once merges are followed. Where they run in a circle, the least id is kept. */
  const personOf = (id) => {
    const path = [id];
    for (;;) {
      const next = parties.find((party) => party.id === path.at(-1))?.mergedInto;
      if (!next) return path.at(-1);
      if (path.includes(next)) return path.slice(path.indexOf(next)).sort()[0];
      path.push(next);
    }
  };

  return {
    all,
    standing,
    ofType,
    voidOf,
    closingOf: (opening) => first('shiftClosing', opening),
    points: records('point'),
    products: records('product'),
    parties,
    personOf,
  };
}
