import { MAX_TO_PATH_M, WAY_DOWN_REACH_M } from "@alpine-tours/core/routing/schemas.js";
import { useTranslation } from "react-i18next";
import { usePathfinder } from "../../hooks/usePathfinder";
import { formatHeight, formatLength } from "../../utils/format";
import Notice from "../common/Notice";
import WayCard from "./elements/WayCard";
import WaysPage from "./sections/WaysPage";
import { useStart } from "./useStart";

const GOAL_ICONS = { hut: "home", shelter: "home-roof", road: "road-variant", stop: "bus", lift: "gondola" };
const GROUPS = { refuge: ["hut", "shelter"], road: ["road"], transport: ["stop", "lift"] };

const emptyCauseOf = ({ path, ways, isUnsure }) => {
  if (ways.length > 0) return null;
  if (isUnsure) return "beyond_download";
  return path ? "no_goal" : "no_path";
};

/** The nearest hut, road and stop from the walker's position, on the easiest ground. */
const WayDownScreen = () => {
  const { t } = useTranslation("wayDown");
  const start = useStart();
  const query = usePathfinder("waysDown", start.from && [start.from], { keepsLast: true });
  const { path, ways = [], isUnsure } = query.data ?? {};
  const reach = formatLength(path ? WAY_DOWN_REACH_M : MAX_TO_PATH_M);
  const missing = Object.keys(GROUPS).filter(group => !ways.some(({ goal }) => GROUPS[group].includes(goal.kind)));

  return (
    <WaysPage testID="way-down" {...{ start, query, path, reach }} emptyCause={query.data && emptyCauseOf(query.data)}>
      {ways.map(({ goal: { kind, name, altM }, ...way }) => (
        <WayCard
          key={kind}
          testID={`way-${kind}`}
          {...way}
          icon={GOAL_ICONS[kind] ?? "map-marker"}
          title={name ?? t(`kinds.${kind}`)}
          subtitle={[name && t(`kinds.${kind}`), altM !== null && t("altitude", { height: formatHeight(altM) })]
            .filter(Boolean)
            .join(" · ")}
          remark={t(`remarks.${kind}`, { defaultValue: "" })}
        />
      ))}
      {missing.length > 0 && (
        <Notice
          testID="way-missing"
          text={t(isUnsure ? "missingInDownload" : "missing", {
            reach,
            goals: missing.map(group => t(`groups.${group}`)).join("; "),
          })}
        />
      )}
    </WaysPage>
  );
};

export default WayDownScreen;
