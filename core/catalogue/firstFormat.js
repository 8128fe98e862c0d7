const words = text => text.split(" ");

const SPORTS = words("ski_tour hike high_alpine climbing freeride via_ferrata other");
const RECORD = words(
  "title placeName ascentM descentM maxAltM grade hasUngradedSections isPartial stageCount parentTourId stageIndex " +
    "isSample source updatedAt hasBranches"
);
const BYTES_PER_VALUE = Object.entries({
  ...{ letters: 1, sports: 1, difficulties: 1, qualities: 1, lengthsM: 4, durationsMin: 4, lonsE6: 4, latsE6: 4 },
  ...{ idSizes: 4, ids: 1, recordSizes: 4, records: 1, termSizes: 4, terms: 1, postingCounts: 4, postings: 4 },
});

/** The header of a file in format 1, with the layout and the columns' names that it did not state. */
export const fromFirstFormat = ({ lengths, ...header }) => ({
  ...header,
  layout: { sports: SPORTS, record: RECORD },
  byteLengths: Object.fromEntries(BYTES_PER_VALUE.map(([name, bytes], index) => [name, bytes * lengths?.[index]])),
});
