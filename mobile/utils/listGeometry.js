import { firstFailing } from "@alpine-tours/core/catalogue/firstFailing.js";

/**
 * Where everything lies in a list of `count` equal rows with a header ahead of each of its `letters`
 * (`[{ start }]`, possibly none). Nothing is kept per row, so 50,000 rows cost no more than 50.
 */
export const listGeometry = ({ count, letters, rowHeight, headerHeight }) => {
  const headerTop = section => letters[section].start * rowHeight + section * headerHeight;
  const sectionOf = place => firstFailing(letters.length, section => letters[section].start <= place) - 1;
  const rowTop = place => place * rowHeight + (sectionOf(place) + 1) * headerHeight;
  return {
    height: count * rowHeight + letters.length * headerHeight,
    headerTop,
    rowTop,
    /** The letter whose stretch holds an offset, or -1 above the first. */
    sectionAt: offset => firstFailing(letters.length, section => headerTop(section) <= offset) - 1,
    /** The first row that reaches below an offset. */
    placeAt: offset => firstFailing(count, place => rowTop(place) + rowHeight <= offset),
  };
};

// If the reader's row and this many after it have gone, the list has little in common with the former one.
const MAX_ANCHORS = 20;

/**
 * The offset at which the first row in view stays in place when a list changes. `before` and `after` are each
 * `{ rows: { catalogue, selection }, geometry }`. A list that is at its top stays there.
 */
export const offsetAfterChange = (offset, before, after) => {
  if (offset <= 0) return offset;
  const first = before.geometry.placeAt(offset);
  for (const [below, index] of before.rows.selection.slice(first, first + MAX_ANCHORS).entries()) {
    const { catalogue, selection } = after.rows;
    const place = selection.indexOf(catalogue.indexOf(before.rows.catalogue.row(index).id));
    if (place >= 0) return Math.max(0, offset + after.geometry.rowTop(place) - before.geometry.rowTop(first + below));
  }
  return offset;
};
