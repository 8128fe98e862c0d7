/** Resolves to core's `readTourFiles`. Its parser and tables are not run before the first import. */
export const loadGpxReader = async () => require("@alpine-tours/core/gpx/readTourFiles.js").readTourFiles;
