// Feeds every UrlTile that the app really mounts, and each change of its props, to the platform's model.
import { visibleBbox } from "../../utils/map-view/camera";
import { runsInBbox, tilesOf } from "@alpine-tours/core/tiles/tileRuns.js";
import { Platform } from "react-native";
import { UrlTile } from "react-native-maps";
import { mountOnAndroid, mountOnIos, shownAt } from "./urlTileModels";

const models = new Map();
const unmounted = [];

Object.assign(UrlTile.prototype, {
  componentDidMount() {
    models.set(this, (Platform.OS === "ios" ? mountOnIos : mountOnAndroid)(this.props));
  },
  componentDidUpdate() {
    models.get(this).update(this.props);
  },
  componentWillUnmount() {
    models.get(this).unmount();
    unmounted.push(models.get(this));
  },
});

/**
 * The different things that the visible tiles of a map (from `showMap`) show, sorted; see `shownAt` for the words.
 * `deeper: 1` asks as a dense screen may, one zoom below the camera. Import this module before the app mounts.
 */
export const shownTiles = async (map, { network = "up", deeper = 0, size = { width: 390, height: 760 } } = {}) => {
  const layers = [...map.view.findAllByType(UrlTile).map(({ instance }) => models.get(instance)), ...unmounted];
  const z = Math.floor(map.camera().zoom) + deeper;
  const tiles = Array.from(tilesOf(runsInBbox(visibleBbox(map.camera(), size), z, z)));
  return [...new Set(await Promise.all(tiles.map(tile => shownAt(layers, tile, network))))].sort();
};
