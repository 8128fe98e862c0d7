import { nearestRegion } from "../../utils/map-view/regionsInView";
import { useTranslation } from "react-i18next";
import { floating } from "../../styles/theme";
import Notice from "../common/Notice";

/** Says that `center` lies beyond the server's regions, and offers the way to the nearest. */
const NoMapNotice = ({ regions, center, onShow }) => {
  const { t } = useTranslation("map");
  const nearest = nearestRegion(regions, center);
  const action = nearest &&
    onShow && { label: t("noMap.action"), testID: "no-map-back", onPress: () => onShow({ within: nearest.bbox }) };
  return (
    <Notice
      testID="no-map"
      icon="map-marker-off-outline"
      text={t(nearest ? "noMap.text" : "noMap.noRegion")}
      action={action}
      style={floating}
    />
  );
};

export default NoMapNotice;
