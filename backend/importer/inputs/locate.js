// An input is the path of a file, the path of a folder of such files, or an http(s) address.
import { copyFileSync, readdirSync, statSync } from "node:fs";
import path from "node:path";
import { download } from "./download.js";

export const OSM_INPUT = { label: "OpenStreetMap", inFolder: /\.pbf$/i };
export const TERRAIN_INPUT = { label: "terrain", inFolder: /\.(tiff?|hgt|asc|zip|pmtiles)$/i };

/** Whether an input is to be downloaded. */
export const isAddress = input => /^https?:\/\//i.test(input);

/** Whether a terrain input is a PMTiles archive, of which only the box's tiles are read. */
export const isArchive = input => /\.pmtiles$/i.test(isAddress(input) ? new URL(input).pathname : input);

const expand = (input, { label, inFolder }) => {
  if (isAddress(input)) {
    if (!URL.canParse(input)) throw new Error(`${input} is not a valid address`);
    return input;
  }
  if (/^\w{2,}:\/\//.test(input)) throw new Error(`${input} is not supported: an address starts with http or https`);
  const stats = statSync(input, { throwIfNoEntry: false });
  if (!stats) throw new Error(`${input} does not exist`);
  if (!stats.isDirectory()) return input;
  const names = readdirSync(input, { recursive: true }).filter(
    name => inFolder.test(name) && !path.basename(name).startsWith(".")
  );
  if (names.length === 0) throw new Error(`The folder ${input} holds no ${label} file`);
  return names.sort().map(name => path.join(input, name));
};

/** Checks that the inputs exist, and lists the files of folders. Nothing is downloaded yet. */
export const listInputs = (inputs, kind) => {
  if (!inputs?.length) throw new Error(`A region needs at least one ${kind.label} file`);
  return [...new Set(inputs.flatMap(input => expand(input, kind)))];
};

const fetchAddress = async (url, { downloads, ...options }) => {
  const file = await download(url, downloads, options);
  // An ASCII grid needs its .prj beside it.
  const prj = url.replace(/\.asc(?=$|\?)/i, ".prj");
  if (prj !== url) copyFileSync(await download(prj, downloads, options), file.replace(/\.asc$/i, ".prj"));
  return file;
};

/** The listed inputs as files on this machine. Addresses are kept in the folder `downloads`. */
export const fetchInputs = async (inputs, options) => {
  const files = [];
  for (const input of inputs) files.push(isAddress(input) ? await fetchAddress(input, options) : input);
  return files;
};
