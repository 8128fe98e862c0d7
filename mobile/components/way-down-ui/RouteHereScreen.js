import { positionSchema } from "@alpine-tours/core/geo/position.js";
import { MAX_LEG_M, MAX_SNAP_M } from "@alpine-tours/core/routing/schemas.js";
import { useTranslation } from "react-i18next";
import { usePathfinder } from "../../hooks/usePathfinder";
import { formatLength } from "../../utils/format";
import StateMessage from "../common/StateMessage";
import WayCard from "./elements/WayCard";
import WaysPage from "./sections/WaysPage";
import { useStart } from "./useStart";

const RouteTo = ({ goal, name }) => {
  const { t } = useTranslation("wayDown");
  const start = useStart();
  const query = usePathfinder("route", start.from && [[start.from, goal], "hike"], { keepsLast: true });
  const route = query.data;
  const reach = formatLength(query.error?.code === "too_long" ? MAX_LEG_M : MAX_SNAP_M);
  return (
    <WaysPage testID="route-here" start={start} query={query} path={route?.snapped[0]} reach={reach}>
      {route && (
        <WayCard
          testID="way-spot"
          icon="map-marker"
          title={name ?? t("spot.title", { ns: "map" })}
          route={route}
          awayM={route.snapped[1].distanceM}
          isUnsure={route.isUnsure}
          hasPreview
        />
      )}
    </WaysPage>
  );
};

/** The walk from the walker's position to the route's `lat` and `lon`, which may have a `name`. */
const RouteHereScreen = ({ route: { params } }) => {
  const goal = positionSchema.safeParse(params).data;
  return goal ? (
    <RouteTo key={`${goal.lon} ${goal.lat}`} goal={goal} name={params.name} />
  ) : (
    <StateMessage state="error" />
  );
};

export default RouteHereScreen;
