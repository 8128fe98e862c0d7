import { formatUtm } from "@alpine-tours/core/geo/utm.js";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import Svg from "react-native-svg";
import { useSettings } from "../../../hooks/useSettings";
import { spacing, type } from "../../../styles/theme";
import { profileChart } from "../../../utils/profileChart";
import DetailSection from "../DetailSection";
import { TourFerrataTime } from "../FerrataTime";
import LandmarkList from "../LandmarkList";
import ProfileGraph from "../ProfileGraph";
import GroundKey from "../route-card/GroundKey";
import { bandsOf } from "../route-card/looks";
import RouteCard from "../route-card/RouteCard";
import SteepSlopes from "../route-card/SteepSlopes";
import TourCaveats from "../TourCaveats";
import TourFacts from "../TourFacts";
import TourHeading from "../TourHeading";
import RescueNumbers from "./RescueNumbers";

const GRAPH = { width: 716, height: 190 };
const GRAPH_BOX = { left: 54, top: 8, right: GRAPH.width - 8, bottom: GRAPH.height - 22 };
const SAMPLES_BETWEEN_CHECKS = 40;

/** What is printed after a tour's maps. Its sections follow each other, and run on over as many pages as they need. */
const NotesPage = ({ tour, routeCard }) => {
  const { card } = routeCard;
  const { t } = useTranslation("print");
  const chart = profileChart(tour.profile, GRAPH_BOX, useSettings().units);
  const start = [tour.startLon, tour.startLat];
  const along = tour.profile
    .filter((_, index) => index % SAMPLES_BETWEEN_CHECKS === 0)
    .map(({ lon, lat }) => [lon, lat]);
  return (
    <View testID="print-notes" style={styles.page}>
      <TourHeading tour={tour} />
      <TourFacts tour={tour} />
      <TourFerrataTime tour={tour} />
      <TourCaveats tour={tour} />
      <Text style={type.body}>{t("startsAt", { position: formatUtm(start) })}</Text>
      <DetailSection title={t("tours:detail.profile")}>
        {chart ? (
          <Svg {...GRAPH}>
            <ProfileGraph chart={chart} box={GRAPH_BOX} bands={card && bandsOf(card)} />
          </Svg>
        ) : (
          <Text style={type.subtitle}>{t("tours:detail.noProfile")}</Text>
        )}
        {card && <GroundKey card={card} />}
      </DetailSection>
      <RouteCard {...routeCard} />
      {card?.slopes && <SteepSlopes slopes={card.slopes} />}
      <LandmarkList landmarks={tour.landmarks} />
      <DetailSection title={t("rescue")}>
        <RescueNumbers positions={[start, ...along]} />
        <Text style={type.subtitle}>{t("emergency:others.networks")}</Text>
      </DetailSection>
      {tour.description && (
        <DetailSection title={t("tours:detail.description")}>
          <Text style={type.body}>{tour.description}</Text>
        </DetailSection>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  page: { gap: spacing.md },
});

export default NotesPage;
