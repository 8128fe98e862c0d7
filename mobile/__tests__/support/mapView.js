// Plays the native side of the map view: it lays the map out, declares it ready, and keeps its camera.
import { act, fireEvent, screen, within } from "@testing-library/react-native";
import MapView from "react-native-maps";
import { fromLatLng, toLatLng } from "../../platform/latLng";

const cameras = new WeakMap();
const cameraOf = map => cameras.get(map) ?? map.props.initialCamera;

function moveCamera(changes) {
  cameras.set(this, { ...cameraOf(this), ...changes });
  this.props.onRegionChangeComplete();
}

Object.assign(MapView.prototype, {
  componentDidMount() {
    this._onMapReady();
  },
  setCamera: moveCamera,
  animateCamera: moveCamera,
  async getCamera() {
    return cameraOf(this);
  },
});

/**
 * Gives the TopoMap on screen its size and lets it draw; until then it has no map view.
 * Resolves to the means of looking at it and touching it.
 */
export const showMap = async ({ testID = "topo-map", width = 390, height = 760 } = {}) => {
  const frame = await screen.findByTestId(testID);
  await act(async () => fireEvent(frame, "layout", { nativeEvent: { layout: { x: 0, y: 0, width, height } } }));
  // Android gets a new view whenever the screen returns, so it is looked up each time.
  const view = () => within(frame).getByTestId("map-view", { includeHiddenElements: true });
  const instance = () => frame.findByType(MapView).instance;

  const touch = name => position =>
    act(async () => view().props[name]({ nativeEvent: { coordinate: toLatLng(position) } }));
  return {
    get view() {
      return view();
    },
    camera: () => {
      const { center, zoom, heading } = cameraOf(instance());
      return { center: fromLatLng(center), zoom, heading };
    },
    /** As a gesture would: any of `{ center, zoom, heading }`. */
    move: ({ center, ...rest }) =>
      act(async () => instance().setCamera({ ...rest, ...(center && { center: toLatLng(center) }) })),
    press: touch("onPress"),
    longPress: touch("onLongPress"),
  };
};
