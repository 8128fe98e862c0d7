import { wayTo } from "@alpine-tours/core/geo/plane.js";
import { ON_PATH_M } from "@alpine-tours/core/trails/wayDown.js";
import { useTranslation } from "react-i18next";
import { formatAge, formatLength } from "../../../utils/format";
import AccessNotice from "../../common/AccessNotice";
import Notice from "../../common/Notice";

// A vaguer fix may lie on the wrong side of a ridge.
const USABLE_ACCURACY_M = 100;
// Nobody gets far in this time, and the receiver needs some of it to start.
const NOTICEABLE_AGE_MS = 20_000;
// A screen reader speaks each change of the text.
const STEP_M = 10;

/** What is doubtful about the walker's position, and where the `path` lies if they are not on it. */
const StartNotices = ({ start: { fix, isCurrent, isApproximate, now }, path }) => {
  const { t } = useTranslation("wayDown");
  const toPath = path?.distanceM > ON_PATH_M && wayTo([fix.lon, fix.lat], [path.lon, path.lat]);
  const inSteps = metres => formatLength(STEP_M * Math.ceil(metres / STEP_M));
  return (
    <>
      {!isCurrent && now - fix.time > NOTICEABLE_AGE_MS && (
        <Notice
          testID="way-age"
          tone="warning"
          icon="history"
          text={t("lastKnown", { age: formatAge(fix.time, Math.max(now, fix.time + 1)) })}
        />
      )}
      {isApproximate && <AccessNotice status="approximate" />}
      {!isApproximate && fix.accuracyM > USABLE_ACCURACY_M && (
        <Notice tone="warning" icon="crosshairs-question" text={t("inexact", { distance: inSteps(fix.accuracyM) })} />
      )}
      {toPath && (
        <Notice
          testID="way-off-path"
          tone="danger"
          icon="map-marker-alert-outline"
          title={t("offPath.title", {
            distance: inSteps(toPath.distanceM),
            direction: t(`directions.${toPath.direction}`, { ns: "navigate" }),
          })}
          text={t("offPath.text")}
        />
      )}
    </>
  );
};

export default StartNotices;
