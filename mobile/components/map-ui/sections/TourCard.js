import { useNavigation } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import ActionButton from "../../common/ActionButton";
import Notice from "../../common/Notice";
import TourCaveats from "../../tour/TourCaveats";
import TourFacts from "../../tour/TourFacts";
import TourHeading from "../../tour/TourHeading";
import PanelCard from "../elements/PanelCard";

/** A tapped pin's tour at a glance, and the way to its page. */
const TourCard = ({ tour, panel }) => {
  const { t } = useTranslation("map");
  const navigation = useNavigation();
  const open = () => navigation.navigate("TourDetail", { id: tour.id });
  return (
    <PanelCard
      testID="tour-card"
      heading={<TourHeading tour={tour} titleLines={2} />}
      footer={<ActionButton testID="tour-card-open" icon="sign-direction" label={t("tours.open")} onPress={open} />}
      onClose={panel.close}
    >
      <TourCaveats tour={tour} warningsOnly />
      {tour.source !== "catalog" && <Notice text={t("myTours:visibility.byMember")} />}
      <TourFacts tour={tour} />
    </PanelCard>
  );
};

export default TourCard;
