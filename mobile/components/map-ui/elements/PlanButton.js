import { useNavigation } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import { useMemberAction } from "../../../hooks/useMemberAction";
import { colors } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";

/** Opens the planner from the map, after signing in if need be. */
const PlanButton = () => {
  const { t } = useTranslation("planner");
  const navigation = useNavigation();
  const asMember = useMemberAction();
  return (
    <RoundButton
      testID="map-plan"
      icon="map-marker-path"
      color={colors.accent}
      label={t("plan")}
      caption={t("planShort")}
      onPress={() => asMember(() => navigation.navigate("Planner"))}
    />
  );
};

export default PlanButton;
