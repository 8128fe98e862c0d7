import { useTranslation } from "react-i18next";
import { colors } from "../../../styles/theme";
import { formatLength } from "../../../utils/format";
import { formatSeason } from "../../../utils/formatSeason";
import Remark from "./Remark";

const ICONS = {
  closed: "cancel",
  seasonal: "calendar-alert",
  glacier: "snowflake",
  ferrata: "carabiner",
  pathless: "map-marker-question-outline",
  invisible: "eye-off",
  faint: "eye-off-outline",
  ladder: "ladder",
  rope: "link-variant",
  rockfall: "landslide",
  ford: "waves",
  wildlife: "paw",
};
// These are mostly mapped as points, which have no length to tell.
const SPOT_KINDS = ["ladder", "ford"];
const SPOT_M = 100;

/** One of a leg's `cautions`: what it is, where it begins, and how far it goes. */
const Caution = ({ caution: { kind, atM, lengthM, when } }) => {
  const { t } = useTranslation("routeCard");
  const name = t(`cautions.${kind}`, { defaultValue: kind });
  const what = when.length > 0 ? `${name} (${formatSeason(when.join("; "))})` : name;
  const text =
    SPOT_KINDS.includes(kind) && lengthM <= SPOT_M * atM.length
      ? t("cautionAt", { what, at: atM.map(formatLength).join(" · ") })
      : t(atM[0] > 0 ? "cautionFrom" : "cautionFromStart", {
          what,
          length: formatLength(lengthM),
          at: formatLength(atM[0]),
        });
  return (
    <Remark
      testID={`caution-${kind}`}
      icon={ICONS[kind] ?? "alert-outline"}
      color={kind === "closed" ? colors.danger : colors.warning}
      text={text}
    />
  );
};

export default Caution;
