import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { Text } from "react-native";
import { useCatalogue } from "../../../hooks/useCatalogue";
import { type } from "../../../styles/theme";
import NoCatalogue from "../../tour/NoCatalogue";
import PanelCard from "../elements/PanelCard";
import TourChoices from "../elements/TourChoices";

/** The tours that start within the view, from A to Z: what the panel beside a wide map shows at rest. */
const ToursInView = ({ view, sports, onPick }) => {
  const { t } = useTranslation("map");
  const { catalogue } = useCatalogue();
  const indices = useMemo(() => catalogue?.select({ sports, bbox: view?.bbox }), [catalogue, sports, view]);
  if (!catalogue?.count) return <NoCatalogue />;
  return (
    <PanelCard testID="tours-in-view" title={t("tours.inView")} subtitle={t("tours.count", { count: indices.length })}>
      {indices.length > 0 ? (
        <TourChoices catalogue={catalogue} indices={indices} onPick={onPick} />
      ) : (
        <Text style={type.subtitle}>{t(sports.length > 0 ? "tours.noneOfSports" : "tours.none")}</Text>
      )}
    </PanelCard>
  );
};

export default ToursInView;
