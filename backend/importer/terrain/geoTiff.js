import { statSync } from "node:fs";
import { inflateSync } from "node:zlib";
import { BaseDecoder, addDecoder, fromFile, getDecoder } from "geotiff";
import { CONVERT, CONVERT_WITH_SYSTEM, CUT_OFF, UnsupportedTerrain } from "./problems.js";
import { isSupported } from "./projections.js";

const SAMPLE_ARRAYS = {
  "1/16": Uint16Array,
  "2/16": Int16Array,
  "2/32": Int32Array,
  "3/32": Float32Array,
  "3/64": Float64Array,
};
const SAMPLE_KINDS = { 1: "UInt", 2: "Int", 3: "Float" };
const DEFLATE = [8, 32946];
const COMPRESSIONS = new Set([1, 5, 32773, 34887, 50000, ...DEFLATE]);
const [MODEL_PROJECTED, PIXEL_IS_POINT, USER_DEFINED, METRE] = [1, 2, 32767, 9001];
const SYSTEMS_IN_FEET = new Set([6360, 8228]);
const SYSTEMS_ON_ELLIPSOID = new Set([4937, 4979, 5030]);

// Node's zlib is several times faster than the library's own.
class ZlibDecoder extends BaseDecoder {
  decodeBlock(buffer) {
    return new Uint8Array(inflateSync(buffer, { chunkSize: 1 << 18 })).buffer;
  }
}
addDecoder(DEFLATE, async () => ZlibDecoder);

const withImage = async (path, use) => {
  const tiff = await fromFile(path);
  try {
    return await use(await tiff.getImage());
  } finally {
    await tiff.close();
  }
};

const sampleArrayOf = image => SAMPLE_ARRAYS[`${image.getSampleFormat()}/${image.getBitsPerSample()}`];

const checkSamples = async (image, path) => {
  const tags = image.fileDirectory;
  const compression = tags.getValue("Compression") ?? 1;
  // Many programs write the tags last. The library reads zeros past a file's end, and so finds none.
  if (!image.getWidth()) throw new UnsupportedTerrain(CUT_OFF);
  if (image.getSamplesPerPixel() !== 1) {
    throw new UnsupportedTerrain(`has ${image.getSamplesPerPixel()} bands, so it is a picture and not heights`);
  }
  if (!sampleArrayOf(image)) {
    const type = `${SAMPLE_KINDS[image.getSampleFormat()] ?? "Complex"}${image.getBitsPerSample()}`;
    throw new UnsupportedTerrain(`holds ${type} samples; heights must be Int16, UInt16, Int32, Float32 or Float64`);
  }
  if (!COMPRESSIONS.has(compression)) {
    throw new UnsupportedTerrain(`uses TIFF compression ${compression}, which is not supported. ${CONVERT}`);
  }
  if (!image.littleEndian && (tags.getValue("Predictor") ?? 1) !== 1) {
    throw new UnsupportedTerrain(`is big-endian with a predictor, which is not supported. ${CONVERT}`);
  }
  // The library reads zeros past a file's end, which would pass for flat ground.
  const block = image.isTiled ? "Tile" : "Strip";
  const [offsets, counts] = [await tags.loadValue(`${block}Offsets`), await tags.loadValue(`${block}ByteCounts`)];
  const { size } = statSync(path);
  if (Array.from(offsets).some((offset, index) => Number(offset) + Number(counts[index]) > size)) {
    throw new UnsupportedTerrain(CUT_OFF);
  }
};

const epsgOf = keys => {
  const isProjected = keys.GTModelTypeGeoKey === MODEL_PROJECTED || keys.ProjectedCSTypeGeoKey !== undefined;
  const epsg = isProjected ? keys.ProjectedCSTypeGeoKey : keys.GeographicTypeGeoKey;
  if (isSupported(epsg)) return epsg;
  const name = keys.PCSCitationGeoKey ?? keys.GTCitationGeoKey ?? keys.GeogCitationGeoKey ?? "unnamed";
  const code = epsg === undefined || epsg === USER_DEFINED ? "no EPSG code" : `EPSG:${epsg}`;
  throw new UnsupportedTerrain(`is in the coordinate system "${name}" (${code}), which is not supported. ${CONVERT}`);
};

const checkHeights = ({ VerticalUnitsGeoKey: unit = METRE, VerticalCSTypeGeoKey: system }, band) => {
  if (unit !== METRE || SYSTEMS_IN_FEET.has(system) || /^(us.*)?(ft|f(oo|ee)t)$/i.test(band.UNITTYPE ?? "")) {
    throw new UnsupportedTerrain("has heights in feet or another unit; they must be in metres");
  }
  if (SYSTEMS_ON_ELLIPSOID.has(system)) {
    throw new UnsupportedTerrain("has heights above the ellipsoid, some 50 m off; they must be above sea level");
  }
};

/** The outer corner of the first pixel, and the pixel's size. */
const placementOf = async (image, keys) => {
  const [matrix, tie, scale] = await Promise.all(
    ["ModelTransformation", "ModelTiepoint", "ModelPixelScale"].map(tag => image.fileDirectory.loadValue(tag))
  );
  if (!keys || !(matrix || (tie && scale))) {
    throw new UnsupportedTerrain(`is a TIFF that does not say where it lies. ${CONVERT_WITH_SYSTEM}`);
  }
  const [stepX, stepY] = matrix ? [matrix[0], -matrix[5]] : scale;
  if ((matrix && (matrix[1] !== 0 || matrix[4] !== 0)) || !(stepX > 0 && stepY > 0)) {
    throw new UnsupportedTerrain(`is rotated or mirrored, which is not supported. ${CONVERT}`);
  }
  const [x, y] = matrix ? [matrix[3], matrix[7]] : [tie[3] - tie[0] * stepX, tie[4] + tie[1] * stepY];
  const shift = keys.GTRasterTypeGeoKey === PIXEL_IS_POINT ? 0.5 : 0;
  return { left: x - shift * stepX, top: y + shift * stepY, stepX, stepY };
};

/** Where a GeoTIFF lies and how its samples turn into metres. */
export const describeGeoTiff = path =>
  withImage(path, async image => {
    await checkSamples(image, path);
    const keys = image.getGeoKeys();
    const placement = await placementOf(image, keys);
    const band = (await image.getGDALMetadata(0)) ?? {};
    checkHeights(keys, band);
    return {
      format: "tiff",
      path,
      epsg: epsgOf(keys),
      width: image.getWidth(),
      height: image.getHeight(),
      ...placement,
      noData: image.getGDALNoData(),
      scale: Number(band.SCALE ?? 1),
      offset: Number(band.OFFSET ?? 0),
      copyright: (await image.fileDirectory.loadValue("Copyright"))?.replaceAll("\0", ""),
    };
  });

const decoderOf = async image => {
  const load = tag => image.fileDirectory.loadValue(tag);
  return getDecoder((await load("Compression")) ?? 1, {
    tileWidth: image.getTileWidth(),
    tileHeight: image.getTileHeight(),
    planarConfiguration: 1,
    bitsPerSample: [image.getBitsPerSample()],
    predictor: (await load("Predictor")) ?? 1,
    LercParameters: await load("LercParameters"),
  });
};

/** The raw samples of a window `{ column, row, width, height }`. Whole rows are copied, for speed. */
export const readGeoTiffWindow = ({ path }, { column, row, width, height }) =>
  withImage(path, async image => {
    const Samples = sampleArrayOf(image);
    const decoder = await decoderOf(image);
    const [blockWidth, blockHeight] = [image.getTileWidth(), image.getTileHeight()];
    const samples = new Samples(width * height);
    for (let top = row - (row % blockHeight); top < row + height; top += blockHeight) {
      for (let left = column - (column % blockWidth); left < column + width; left += blockWidth) {
        const { data } = await image.getTileOrStrip(left / blockWidth, top / blockHeight, 0, decoder);
        if (!image.littleEndian) Buffer.from(data)[`swap${image.getBitsPerSample()}`]();
        const block = new Samples(data);
        const from = Math.max(column, left);
        const count = Math.min(column + width, left + blockWidth) - from;
        for (let y = Math.max(row, top); y < Math.min(row + height, top + blockHeight); y++) {
          const at = (y - top) * blockWidth + from - left;
          if (at + count > block.length) throw new Error("a block of samples is too short");
          samples.set(block.subarray(at, at + count), (y - row) * width + from - column);
        }
      }
    }
    return samples;
  });
