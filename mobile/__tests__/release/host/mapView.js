// What react-native-maps 1.29 does with its camera and its children, read from MapView.java, MapPolyline.java,
// MapPolygon.java and their iOS twins. Where Google's own behaviour is unknown, this assumes the worst.
import { allViews, fire, onCommand, onCommit, shownViews, sizeOf } from "./views";

const MAP_TYPES = ["RNMapsMapView", "RNMapsGoogleMapView"];
const COORDINATES = "AIRGoogleMapCoordinateArray";
const STROKE = { strokeColor: "UIColor", strokeWidth: "double", zIndex: "int" };

/** The props that iOS's old view managers export. All others are dropped. */
export const IOS_MAP_VIEWS = {
  AIRGoogleMapUrlTile: { urlTemplate: "NSString", zIndex: "int", minimumZ: "int", maximumZ: "int", flipY: "BOOL" },
  AIRGoogleMapPolyline: { ...STROKE, coordinates: COORDINATES, lineDashPattern: "NSArray" },
  AIRGoogleMapCircle: { ...STROKE, center: "CLLocationCoordinate2D", radius: "double", fillColor: "UIColor" },
};

const maps = new Map();
let heldCallbacks = null;

const kindOf = ({ type }) => /(UrlTile|Polyline|Polygon|Circle|Marker)$/.exec(type)[1];

// Google answers later, on the main thread.
const whenGoogleAnswers = run => (heldCallbacks ? heldCallbacks.push(run) : setTimeout(run));

/** Keeps map views from getting ready, as on a slow phone. */
export const holdMaps = () => {
  heldCallbacks = [];
};

/** Lets them get ready. */
export const releaseMaps = () => {
  const held = heldCallbacks;
  heldCallbacks = null;
  held.forEach(whenGoogleAnswers);
};

const moveCamera = (map, camera, isGesture) => {
  map.camera = { ...map.camera, ...camera };
  for (const event of ["RegionChangeStart", "RegionChange", "RegionChangeComplete"])
    setTimeout(() => maps.has(map.view.tag) && fire(map.view, event, { region: {}, isGesture }));
};

const becomeReady = map => {
  if (!maps.has(map.view.tag)) return;
  map.isReady = true;
  fire(map.view, "MapReady");
  moveCamera(map, {}, false);
};

// Each shape but a marker keeps the options with which it was first added, and is added with them again.
const draw = (map, feature) => {
  feature.firstProps ??= feature.props;
  feature.drawnProps = feature.kind === "Marker" ? feature.props : feature.firstProps;
  map.features.push(feature);
};

const update = (feature, props) => {
  for (const [name, value] of Object.entries(props)) {
    const isIgnored = value === null && ["lineDashPattern", "holes"].includes(name);
    if (value !== feature.props[name] && !isIgnored) feature.drawnProps = { ...feature.drawnProps, [name]: value };
  }
  feature.props = props;
};

const syncChildren = map => {
  const tags = new Set(map.view.children.map(({ tag }) => tag));
  map.features = map.features.filter(({ tag }) => tags.has(tag));
  map.savedFeatures &&= map.savedFeatures.filter(({ tag }) => tags.has(tag));
  for (const child of map.view.children) {
    if (map.known.has(child.tag)) update(map.known.get(child.tag), child.props);
    else {
      const feature = { tag: child.tag, kind: kindOf(child), props: child.props };
      map.known.set(child.tag, feature);
      if (map.savedFeatures) map.savedFeatures.push(feature);
      else draw(map, feature);
    }
  }
};

const detach = map => {
  map.hasSavedState ||= map.isReady;
  map.savedFeatures = map.features;
  map.features = [];
};

const attach = map => {
  if (!map.wasAttached) whenGoogleAnswers(() => becomeReady(map));
  map.wasAttached = true;
  if (!map.hasSavedState) return;
  whenGoogleAnswers(() => {
    becomeReady(map);
    map.savedFeatures?.forEach(feature => draw(map, feature));
    map.savedFeatures = null;
  });
};

const isMap = view => MAP_TYPES.includes(view.type);

const sync = platform => {
  const views = allViews().filter(isMap);
  // react-native-screens takes hidden screens out of Android's window. iOS's map view does not mind.
  const attached = platform === "android" ? shownViews().filter(isMap) : views;
  for (const tag of [...maps.keys()]) if (!views.some(view => view.tag === tag)) maps.delete(tag);
  for (const view of views) {
    if (!maps.has(view.tag))
      maps.set(view.tag, { camera: view.props.initialCamera, features: [], known: new Map(), isAttached: false });
    const map = Object.assign(maps.get(view.tag), { view });
    syncChildren(map);
    if (map.isAttached === attached.includes(view)) continue;
    map.isAttached = !map.isAttached;
    if (map.isAttached) attach(map);
    else detach(map);
  }
};

/** The native module that reads a map's camera. */
export const mapModule = {
  getCamera: async tag => {
    if (!maps.get(tag)?.isReady) throw new Error("Cannot get camera position because map view is null");
    return maps.get(tag).camera;
  },
};

/** Plays the native side of each map view that gets mounted. */
export const installMapViews = platform => {
  onCommit(() => sync(platform));
  onCommand((view, name, [json]) => {
    const map = maps.get(view.tag);
    if (map?.isReady && ["setCamera", "animateCamera"].includes(name)) moveCamera(map, JSON.parse(json), false);
  });
};

const toPosition = ({ longitude, latitude }) => [longitude, latitude];
const toLatLng = ([longitude, latitude]) => ({ latitude, longitude });

/** The map on screen as a user meets it, or null while there is none that is ready. */
export const shownMap = () => {
  const map = maps.get(shownViews().find(isMap)?.tag);
  if (!map?.isReady) return null;
  const touch = name => position => fire(map.view, name, { coordinate: toLatLng(position), action: "press" });
  return {
    size: sizeOf(map.view),
    camera: { ...map.camera, center: toPosition(map.camera.center) },
    /** `{ firstProps, props }` of each "UrlTile", "Polyline", "Polygon", "Circle" or "Marker" that it draws. */
    drawn: kind =>
      map.features
        .filter(feature => feature.kind === kind)
        .map(({ firstProps, drawnProps }) => ({ firstProps, props: drawnProps })),
    move: (center, zoom = map.camera.zoom) => moveCamera(map, { center: toLatLng(center), zoom }, true),
    press: touch("Press"),
    longPress: touch("LongPress"),
  };
};
