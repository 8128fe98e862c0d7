// What a user can do with the running app. Each step waits for what it needs to be on screen.
import { shownMap } from "./mapView";
import { emitDeviceEvent } from "./runtime";
import { fire, shownViews, sizeOf } from "./views";

const PATIENCE_MS = 60_000;
const POLL_MS = 25;
const SETTLING_TURNS = 8;

const pause = ms => new Promise(resolve => setTimeout(resolve, ms));

// A step's effects take a few turns: a render, its layout, and what that sets off.
const settle = async () => {
  for (let turn = 0; turn < SETTLING_TURNS; turn++) await pause(0);
};

const textOf = view => (view.type === "RCTRawText" ? view.props.text : view.children.map(textOf).join(""));

// Icons are letters of a font's private range.
const textsIn = within =>
  shownViews(within)
    .filter(({ type }) => type === "RCTText")
    .map(view => textOf(view).replaceAll("\u00A0", " "))
    .filter(text => /[\p{L}\p{N}]/u.test(text));

const withId = id => shownViews().filter(({ props }) => props.testID === id);

const matches = (text, wanted) => (typeof wanted === "string" ? text === wanted : wanted.test(text));

/** Resolves to the first truthy result of `look`. What it throws counts as "not yet". */
const until = async (look, wanted = String(look)) => {
  let cause = "";
  for (const end = Date.now() + PATIENCE_MS; Date.now() < end; await pause(POLL_MS)) {
    try {
      const result = await look();
      if (result) return result;
    } catch (error) {
      cause = error.message;
    }
  }
  throw new Error(`Waited in vain for ${wanted}\n${cause}\nThe screen shows: ${textsIn().join(" | ")}`);
};

const find = id => until(() => withId(id).find(({ props }) => !props.accessibilityState?.disabled), id);

const touch = async view => {
  const finger = { identifier: 0, target: view.tag, pageX: 1, pageY: 1, timestamp: Date.now() };
  fire(view, "TouchStart", { ...finger, touches: [finger], changedTouches: [finger] });
  fire(view, "TouchEnd", { ...finger, touches: [], changedTouches: [finger] });
  await settle();
};

const press = async id => touch(await find(id));

const map = () => until(shownMap, "a map");

/** Controls are named by their `testID`. Texts are exact strings or patterns. */
export const createDriver = platform => ({
  until,
  /** Resolves once the app has done all that needs neither the network nor a longer timer. */
  settle,
  press,
  has: id => withId(id).length > 0,
  /** The texts on screen, or in the controls with an id, from the top down. */
  texts: id => (id ? withId(id).flatMap(textsIn) : textsIn()),
  /** The title in the header of the page on top. */
  pageTitle: () => shownViews().find(({ type }) => type === "RNSScreenStackHeaderConfig")?.props.title,
  find,
  findText: wanted => until(() => textsIn().find(text => matches(text, wanted)), wanted),
  pressText: async wanted =>
    touch(
      await until(() => shownViews().find(view => view.type === "RCTText" && matches(textOf(view), wanted)), wanted)
    ),
  async type(id, text) {
    const field = await find(id);
    fire(field, "Change", { text, eventCount: (field.props.mostRecentEventCount ?? 0) + 1 });
    await settle();
  },
  /** Scrolls to `y`, and resolves to whether that is the end. */
  async scroll(id, y) {
    const view = await find(id);
    const content = shownViews(view).find(({ type }) => !/ScrollView$|Refresh/.test(type));
    const [layoutMeasurement, contentSize] = [view, content].map(sizeOf);
    fire(view, "Scroll", { contentOffset: { x: 0, y }, layoutMeasurement, contentSize });
    await settle();
    return y + layoutMeasurement.height >= contentSize.height;
  },
  async switchTab(name) {
    await press(`tab-${name}`);
    await until(() => withId(`tab-${name}`)[0].props.accessibilityState.selected, `the tab ${name}`);
  },
  /** Opens an address of navigation/linking.js, as a link from another app would. */
  async open(path) {
    emitDeviceEvent("url", { url: `alpinetours://${path}` });
    await settle();
  },
  /** Android's back button, or iOS's swipe. */
  async back() {
    const page = shownViews().find(({ type }) => type === "RNSScreen");
    if (platform === "android") emitDeviceEvent("hardwareBackPress");
    else fire(page, "Dismissed", { dismissCount: 1 });
    await settle();
  },
  /** Resolves to the map on screen as it is now; see `shownMap`. */
  map,
  moveMap: async (center, zoom) => (await map()).move(center, zoom),
  async register({ email, password, displayName }) {
    await press("account-mode-register");
    for (const [name, text] of Object.entries({ displayName, email, password })) await this.type(`field-${name}`, text);
    await press("account-submit");
    await until(() => withId("account-submit").length === 0, "the sign-in page to close");
  },
});
