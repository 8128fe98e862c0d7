import { useNavigation } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import ActionButton from "../../common/ActionButton";

/** Opens the map that follows the tour with this `id`. */
const NavigateButton = ({ id }) => {
  const { t } = useTranslation("navigate");
  const navigation = useNavigation();
  return (
    <ActionButton
      testID="navigate-start"
      icon="navigation-variant"
      label={t("start")}
      onPress={() => navigation.navigate("Navigate", { id })}
    />
  );
};

export default NavigateButton;
