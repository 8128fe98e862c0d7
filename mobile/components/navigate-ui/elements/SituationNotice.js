import { useTranslation } from "react-i18next";
import { floating } from "../../../styles/theme";
import { formatLength } from "../../../utils/format";
import Notice from "../../common/Notice";

const LOOKS = {
  off: { tone: "danger", icon: "map-marker-alert-outline" },
  far: { tone: "info", icon: "map-marker-distance" },
  inexact: { tone: "warning", icon: "crosshairs-question" },
  gapAhead: { tone: "warning" },
  inGap: { tone: "warning" },
  lineEnds: { tone: "warning" },
  arrived: { tone: "success", icon: "flag-checkered" },
  otherEnd: { tone: "info", icon: "swap-vertical", offersReverse: true },
  backwards: { tone: "info", icon: "swap-vertical", offersReverse: true },
};
// A screen reader speaks each change of the text. Rounding up keeps "off the route" above its 50 m.
const STEP_M = 10;

/** What `situationAt` found, if there is something to tell. */
const SituationNotice = ({ situation, onReverse }) => {
  const { t } = useTranslation("navigate");
  if (!LOOKS[situation?.kind]) return null;

  const { kind, distanceM, direction } = situation;
  const { offersReverse, ...look } = LOOKS[kind];
  const action = offersReverse && { testID: "navigate-turn", label: t("reverse"), onPress: onReverse };
  const text =
    distanceM === undefined
      ? undefined
      : t(`${kind}.text`, {
          distance: formatLength(STEP_M * Math.ceil(distanceM / STEP_M)),
          direction: direction && t(`directions.${direction}`),
        });
  return (
    <Notice
      testID={`navigate-${kind}`}
      {...look}
      title={t(`${kind}.title`)}
      text={text}
      action={action}
      style={floating}
    />
  );
};

export default SituationNotice;
