import { useNavigation } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import { useStore } from "zustand";
import { useTour } from "../../../hooks/useTour";
import { isUnderWay, lastWalkStore } from "../../../services/navigate/guidance";
import { floating } from "../../../styles/theme";
import Notice from "../../common/Notice";

const WayBack = ({ id }) => {
  const { t } = useTranslation("navigate");
  const navigation = useNavigation();
  const { detail } = useTour(id);
  if (!detail) return null;
  return (
    <Notice
      testID="walk-under-way"
      icon="navigation-variant"
      style={floating}
      text={t("underWay", { title: detail.title })}
      action={{ testID: "walk-go-on", label: t("goOn"), onPress: () => navigation.navigate("Navigate", { id }) }}
    />
  );
};

/** Leads back into a walk that was neither finished nor ended, as after a restart. */
const WalkNotice = () => {
  const id = useStore(lastWalkStore, ({ value }) => (isUnderWay(value) ? value.tourId : null));
  return id && <WayBack id={id} />;
};

export default WalkNotice;
