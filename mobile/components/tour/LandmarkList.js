import { useTranslation } from "react-i18next";
import { Text } from "react-native";
import { type } from "../../styles/theme";
import { formatHeight } from "../../utils/format";
import DetailSection from "./DetailSection";

/** A tour's named waypoints, numbered as on its map. */
const LandmarkList = ({ landmarks = [] }) => {
  const { t } = useTranslation("tours");
  if (landmarks.length === 0) return null;
  const lineOf = ({ name, altM }, index) => `${index + 1}. ${name}${altM === null ? "" : `, ${formatHeight(altM)}`}`;
  return (
    <DetailSection testID="landmarks" title={t("detail.landmarks")}>
      <Text selectable style={type.body}>
        {landmarks.map(lineOf).join("\n")}
      </Text>
    </DetailSection>
  );
};

export default LandmarkList;
