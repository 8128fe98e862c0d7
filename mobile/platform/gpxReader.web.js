/** Resolves to core's `readTourFiles`. Its parser and tables are a script of their own, which the start does not wait for. */
export const loadGpxReader = async () => (await import("@alpine-tours/core/gpx/readTourFiles.js")).readTourFiles;
