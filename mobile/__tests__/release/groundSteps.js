// What a walker at `start` asks of a download, without a server. It runs in Node and on Hermes, and reports what it saw.
const drawnLine = phone =>
  phone.until(async () => {
    const [line] = (await phone.map()).drawn("Polyline");
    return line?.props.coordinates.map(({ longitude, latitude }) => [longitude, latitude]);
  });

// All taps land on one spot here, so one that follows too closely counts as the double of the one before.
const outlastDoubleTap = () => new Promise(resolve => setTimeout(resolve, 600));

const walkedLine = async (phone, way) => {
  await phone.press(`${way}-start`);
  await phone.find("navigate-end");
  const line = await drawnLine(phone);
  await outlastDoubleTap();
  await phone.press("navigate-end");
  await outlastDoubleTap();
  return line;
};

// Without the fix that a build applies, Hermes V1 loses what is awaited in an arrow that destructures a parameter.
export default async (phone, input) => {
  const { start, home, goalKind } = input;
  (await phone.map()).longPress(home);
  const slope = await phone.until(() => phone.texts("spot-slope")[0]);
  const altM = Number(phone.texts("spot-altitude")[0].replace(/\D/g, ""));
  await phone.press("spot-route");
  const routeHere = await walkedLine(phone, "way-spot");
  await phone.press("panel-close");

  await phone.press("map-way-down");
  const wayDown = await walkedLine(phone, `way-${goalKind}`);

  await phone.press("map-plan");
  await phone.find("next-mode-routed");
  for (const position of [start, home]) (await phone.map()).press(position);
  await phone.find("profile");
  return { altM, slope, routeHere, wayDown, planned: await drawnLine(phone) };
};
