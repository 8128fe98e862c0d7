import { BLANK_ROW, ROW_FIELDS } from "../tours/fields.js";
import { SPORTS } from "../tours/sports.js";
import { NUMBER_COLUMNS } from "./numberColumns.js";
import { encodeTextColumn, readTextColumn } from "./textColumn.js";

// The catalogue is public, and names no owners.
const NOT_IN_RECORD = ["id", "ownerId", "visibility", ...Object.values(NUMBER_COLUMNS).map(({ field }) => field)];

/**
 * What a file's sport codes and records mean. Each file says so itself, so that an app can read sports and fields of
 * other releases. A record holds what is only shown, and is read one tour at a time.
 */
export const LAYOUT = { sports: SPORTS, record: Object.keys(ROW_FIELDS).filter(name => !NOT_IN_RECORD.includes(name)) };

// Most tours are blank in the newer fields, which come last.
const recordOf = tour => {
  const values = LAYOUT.record.map(name => tour[name] ?? BLANK_ROW[name]);
  while (values.length > 0 && values.at(-1) === BLANK_ROW[LAYOUT.record[values.length - 1]]) values.pop();
  return values;
};

/** The columns for `[{ tour, key }]`, where `key` is the title's sort key. */
export const encodeRows = entries => {
  const ids = encodeTextColumn(entries.map(({ tour }) => tour.id));
  const records = encodeTextColumn(entries.map(({ tour }) => recordOf(tour)));
  const columns = { idSizes: ids.sizes, ids: ids.bytes, recordSizes: records.sizes, records: records.bytes };
  for (const [name, { Column, write }] of Object.entries(NUMBER_COLUMNS)) {
    columns[name] = Column.from(entries, ({ tour, key }) => write(tour, key));
  }
  return columns;
};

/** Reads single tours from a file's columns. */
export const readRows = (columns, layout) => {
  const ids = readTextColumn(columns.idSizes, columns.ids);
  const records = readTextColumn(columns.recordSizes, columns.records);
  const numbers = Object.entries(NUMBER_COLUMNS)
    .filter(([name, { field }]) => field && columns[name])
    .map(([name, { field, read }]) => ({ field, read, values: columns[name] }));
  const row = index => {
    const tour = { ...BLANK_ROW, id: ids.at(index) };
    for (const { field, read, values } of numbers) tour[field] = read(values[index], layout);
    records.at(index).forEach((value, place) => (tour[layout.record[place]] = value));
    return tour;
  };
  return { ids, records, row };
};
