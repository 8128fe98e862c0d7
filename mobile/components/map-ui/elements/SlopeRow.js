import { ASPECTS } from "@alpine-tours/core/avalanche/schemas.js";
import { useTranslation } from "react-i18next";
import { formatLength } from "../../../utils/format";
import IconRow from "./IconRow";

/** How steep the `ground` is and which way it faces, with the resolution that this was measured at. */
const SlopeRow = ({ ground: { slopeDeg, aspectDeg, resolutionM } }) => {
  const { t } = useTranslation("map");
  const aspect = aspectDeg === null ? null : ASPECTS[Math.round(aspectDeg / 45) % ASPECTS.length];
  const slope = slopeDeg === null ? t("slope.unknown") : t("slope.degrees", { degrees: slopeDeg });
  return (
    <IconRow
      testID="spot-slope"
      icon="angle-acute"
      text={aspect ? `${slope}, ${t(`slope.facing.${aspect}`)}` : slope}
      detail={resolutionM ? t("slope.resolution", { resolution: formatLength(resolutionM) }) : undefined}
    />
  );
};

export default SlopeRow;
