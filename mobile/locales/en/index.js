import account from "./account.json";
import avalanche from "./avalanche.json";
import common from "./common.json";
import emergency from "./emergency.json";
import ground from "./ground.json";
import legend from "./legend.json";
import map from "./map.json";
import myTours from "./myTours.json";
import navigate from "./navigate.json";
import offline from "./offline.json";
import planner from "./planner.json";
import print from "./print.json";
import recorder from "./recorder.json";
import routeCard from "./routeCard.json";
import settings from "./settings.json";
import tours from "./tours.json";
import wayDown from "./wayDown.json";
import weather from "./weather.json";

export default {
  account,
  avalanche,
  common,
  emergency,
  ground,
  legend,
  map,
  myTours,
  navigate,
  offline,
  planner,
  print,
  recorder,
  routeCard,
  settings,
  tours,
  wayDown,
  weather,
};
