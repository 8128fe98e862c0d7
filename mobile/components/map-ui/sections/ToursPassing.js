import { METRES_PER_LAT, metresPerLon } from "@alpine-tours/core/geo/plane.js";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { Text } from "react-native";
import { useCatalogue } from "../../../hooks/useCatalogue";
import { type } from "../../../styles/theme";
import TourChoices from "../elements/TourChoices";

// Keeps out the tours of a namesake in another range.
const START_REACH_M = 20_000;

/** The catalogue's tours that pass a hut or summit. Its search knows every tour by the places on its way. */
const ToursPassing = ({ place: { name, lon, lat }, onPick }) => {
  const { t } = useTranslation("map");
  const { catalogue } = useCatalogue();
  const indices = useMemo(() => {
    const [east, north] = [START_REACH_M / metresPerLon(lat), START_REACH_M / METRES_PER_LAT];
    if (!catalogue || catalogue.readQuery(name).isGuess) return [];
    return catalogue.select({ q: name, bbox: [lon - east, lat - north, lon + east, lat + north] });
  }, [catalogue, name, lon, lat]);
  if (indices.length === 0) return null;
  return (
    <>
      <Text role="heading" aria-level={2} style={type.heading}>
        {t("tours.passing")}
      </Text>
      <TourChoices catalogue={catalogue} indices={indices} onPick={onPick} />
    </>
  );
};

export default ToursPassing;
