// The models are worth something only if they catch the library's known traps.
import { mkdirSync, readFileSync, writeFileSync } from "node:fs";
import path from "node:path";
import { patchUrlTile } from "../plugins/withTileLayerOrder";
import { disk } from "./support/expoFileSystem";
import { mountOnAndroid, mountOnIos, shownAt } from "./support/urlTileModels";

const TILE = { z: 15, x: 10, y: 20 };
const CHILD = { z: 16, x: 21, y: 41 };
const JPEG = Buffer.from("ffd80000ffd9", "hex");
const WEBP = Buffer.from("RIFF\x04\0\0\0WEBP");

const templateOf = style => `file://${disk.documents}/${style}/{z}/{x}/{y}.img`;

const store = (style, bytes = JPEG) => {
  const folder = path.join(disk.documents, style, "15/10");
  mkdirSync(folder, { recursive: true });
  writeFileSync(path.join(folder, "20.img"), bytes);
  return templateOf(style);
};

beforeEach(() => disk.erase());

describe("iOS", () => {
  const mountInOrder = props => {
    const layer = mountOnIos({ ...props, zIndex: 0 });
    layer.update(props);
    return layer;
  };

  test("a changed template has no effect, and its layer can no longer be removed", async () => {
    const layer = mountInOrder({ urlTemplate: store("summer"), zIndex: -1 });
    layer.update({ urlTemplate: store("winter"), zIndex: -1 });
    layer.unmount();
    expect(await shownAt([layer], TILE)).toBe("stored summer");
  });

  test("a zIndex sent with the mount is lost", async () => {
    const props = [
      { urlTemplate: store("summer"), zIndex: -1 },
      { urlTemplate: store("winter"), zIndex: -2 },
    ];
    expect(await shownAt(props.map(mountOnIos), TILE)).toBe("undefined order");
    expect(await shownAt(props.map(mountInOrder), TILE)).toBe("stored summer");
  });

  test("maximumNativeZ enlarges nothing", async () => {
    const layer = mountInOrder({ urlTemplate: store("summer"), zIndex: -1, maximumNativeZ: 15, tileSize: 512 });
    expect(await shownAt([layer], CHILD)).toBe("blank");
  });

  test("WebP may not draw", async () => {
    expect(await shownAt([mountInOrder({ urlTemplate: store("summer", WEBP), zIndex: -1 })], TILE)).toBe("blank");
  });

  test("a tile that arrives after a miss needs a new layer", async () => {
    const layer = mountInOrder({ urlTemplate: templateOf("summer"), zIndex: -1 });
    await shownAt([layer], TILE);
    store("summer");
    expect(await shownAt([layer], TILE)).toBe("blank");
  });
});

describe("Android", () => {
  const enlarging = (changes = {}) =>
    mountOnAndroid({ urlTemplate: templateOf("summer"), zIndex: -1, maximumNativeZ: 15, tileSize: 512, ...changes });

  test("enlarges the right ground only when tileSize is the real size", async () => {
    store("summer", WEBP);
    expect(await shownAt([enlarging()], CHILD)).toBe("enlarged summer");
    expect(await shownAt([enlarging({ tileSize: 256 })], CHILD)).toBe("wrong ground");
  });

  test("enlarging cannot be switched on after the mount", async () => {
    const props = { urlTemplate: store("summer"), zIndex: -1, tileSize: 512 };
    const layer = mountOnAndroid(props);
    layer.update({ ...props, maximumNativeZ: 15 });
    expect(await shownAt([layer], CHILD)).toBe("blank");
  });

  test("a layer that is not below zero covers the polygons", async () => {
    store("summer");
    expect(await shownAt([enlarging({ zIndex: 1 })], TILE)).toBe("covers the shapes");
  });

  test.each([
    ["a half-written parent", {}, CHILD],
    ["minimumZ beside maximumNativeZ", { minimumZ: 6 }, { z: 5, x: 0, y: 0 }],
    ["a template with no scheme", { urlTemplate: "/data/{z}/{x}/{y}" }, TILE],
  ])("%s crashes", async (name, props, tile) => {
    store("summer", JPEG.subarray(0, 3));
    await expect(shownAt([enlarging(props)], tile)).rejects.toThrow("Crash");
  });
});

describe("the config plugins", () => {
  test("the layer-order patch fits the installed library, once", () => {
    const library = path.dirname(require.resolve("react-native-maps/package.json"));
    const patched = patchUrlTile(readFileSync(path.join(library, "ios/AirGoogleMaps/AIRGoogleMapUrlTile.m"), "utf8"));
    expect(patched).toMatch(/_tileLayer = \[GMSURLTileLayer .*\n {2}_tileLayer.zIndex = _zIndex;/);
    expect(patchUrlTile(patched)).toBe(patched);
  });
});
