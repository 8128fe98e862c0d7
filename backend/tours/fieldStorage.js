/**
 * How one table holds some of a tour's fields: each in its own column, or else in the JSON of `otherFields`, which
 * leaves blanks out. `write(tour)` gives a record, and `read(record)` its fields with whatever else was selected.
 */
export const storageOf = fields => {
  const names = Object.keys(fields);
  const own = names.filter(name => fields[name].isColumn);
  const others = names.filter(name => !fields[name].isColumn);
  const flags = own.filter(name => typeof fields[name].blank === "boolean");
  const isBlank = (name, value) => JSON.stringify(value) === JSON.stringify(fields[name].blank);
  const picked = (tour, some) => Object.fromEntries(some.map(name => [name, tour[name]]));
  // Starting from every key keeps the object fast: one that gains this many turns into a dictionary.
  const blanks = Object.fromEntries(names.map(name => [name, fields[name].blank]));

  return {
    columns: [...own, "otherFields"],
    write(tour) {
      const record = picked(
        tour,
        own.filter(name => tour[name] !== undefined)
      );
      for (const name of flags) record[name] = Number(tour[name]);
      const filled = others.filter(name => !isBlank(name, tour[name]));
      return { ...record, otherFields: JSON.stringify(picked(tour, filled)) };
    },
    read({ otherFields, ...record }) {
      const tour = Object.assign({ ...blanks }, record, JSON.parse(otherFields));
      for (const name of flags) tour[name] = record[name] === 1;
      return tour;
    },
  };
};
