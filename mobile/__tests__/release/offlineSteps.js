// What a member does after a restart without a server. It runs in Node and on Hermes, so it only reports what it saw.
const PAGES = { sos: "Emergency", settings: "Settings", plan: "Planner", record: "Recorder" };
const SCROLL_STEP = 600;

const readList = async phone => {
  const titles = new Set();
  await phone.until(() => phone.has("tour-row"));
  if (phone.has("showsMinor")) await phone.press("showsMinor");
  for (let y = 0, isAtEnd = false; !isAtEnd; y += SCROLL_STEP) {
    isAtEnd = await phone.scroll("tour-list", y);
    phone.texts("tour-row-title").forEach(title => titles.add(title));
  }
  return [...titles];
};

export default async (phone, { tour }) => {
  await phone.switchTab("Tours");
  const titles = await readList(phone);

  await phone.type("tour-search", tour.title);
  await phone.until(() => phone.texts("tour-row-title").length < titles.length);
  await phone.pressText(tour.title);
  const verdict = await phone.findText(/^(Yes|No)\. /);
  await phone.press("navigate-start");
  const route = await phone.until(async () => (await phone.map()).drawn("Polyline")[0]?.props.coordinates);

  for (const [path, title] of Object.entries(PAGES)) {
    await phone.open(path);
    await phone.until(() => phone.pageTitle() === title);
  }
  await phone.open("offline");
  await phone.findText("Ready");
  for (const tab of ["MyTours", "Avalanche", "Map"]) await phone.switchTab(tab);
  return { titles, verdict, routeStart: [route[0].longitude, route[0].latitude] };
};
