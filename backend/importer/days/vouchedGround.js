// Nobody has walked a composed day for us, so it keeps to ground that the map vouches for.
import { isAvoided } from "#core/trails/costs.js";
import { isFaint, lacksGrade } from "#core/trails/ground.js";

/** Whether ground is a road, a track, or a waymarked or graded path up to T4, and may be walked both ways. */
export const isVouchedFor = ground =>
  !(ground.isClosed || ground.isOneWay || ground.isOneWayBack || ground.isInformal || ground.lacksHeights) &&
  !isAvoided(ground) &&
  !isFaint(ground) &&
  (ground.isWaymarked || !lacksGrade(ground));

// In hours per kilometre: the detour that a guidebook takes in place of such ground.
const RELUCTANCE = [
  [({ isWaymarked }) => !isWaymarked, 0.1],
  [({ way }) => way === "road", 0.15],
  [({ way, isTunnel }) => way === "road" && isTunnel, 5],
  [({ grade }) => grade === 3, 0.05],
  [({ grade }) => grade === 4, 0.6],
  [({ isSeasonal }) => isSeasonal, 0.2],
];

/** The router's costs for a normal way. */
export const normalWayCosts = ground =>
  isVouchedFor(ground)
    ? RELUCTANCE.reduce((sum, [applies, hours]) => sum + (applies(ground) ? hours / 1000 : 0), 0)
    : Infinity;
