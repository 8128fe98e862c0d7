import { isWinterTour } from "@alpine-tours/core/tours/sports.js";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useRouteCard } from "../../../hooks/useRouteCard";
import { useWideWindow } from "../../../hooks/useWideWindow";
import { radii, readingColumn, sizes, spacing } from "../../../styles/theme";
import TourDanger from "./TourDanger";
import TourLevel from "./TourLevel";
import Notice from "../../common/Notice";
import OwnTourPanel from "./OwnTourPanel";
import NavigateButton from "../elements/NavigateButton";
import ElevationProfile from "../../tour/ElevationProfile";
import LargeMap from "../../tour/LargeMap";
import MissingDetail from "../../tour/MissingDetail";
import TourCaveats from "../../tour/TourCaveats";
import { TourFerrataTime } from "../../tour/FerrataTime";
import TourFacts from "../../tour/TourFacts";
import TourHeading from "../../tour/TourHeading";
import TourMap from "../../tour/TourMap";
import GroundKey from "../../tour/route-card/GroundKey";
import TakeAlong from "./TakeAlong";
import TourNotes from "./TourNotes";
import TourSlopes from "./TourSlopes";

const NO_GAPS = [];

/** A tour of which `useTour` knows at least the facts. In a wide window its map sits beside the page. */
const TourPage = ({ tour, onOpen }) => {
  const { t } = useTranslation("tours");
  const { bottom } = useSafeAreaInsets();
  const { facts, detail, isWithdrawn, ownRecord } = tour;
  const isBeside = useWideWindow() && detail !== null;
  const isWinter = isWinterTour(facts);
  const [spot, setSpot] = useState(null);
  const [gaps, setGaps] = useState(NO_GAPS);
  const [isEnlarged, setEnlarged] = useState(false);
  const routeCard = useRouteCard(detail);
  const { card } = routeCard;
  const shown = { tour: detail, spot, gaps };

  return (
    <View style={styles.screen}>
      <ScrollView
        testID="tour-page"
        tabIndex={0}
        style={isBeside && styles.panel}
        contentContainerStyle={[styles.page, { paddingBottom: bottom + spacing.xl }]}
      >
        <View style={styles.top}>
          <TourHeading tour={facts} />
          {isWithdrawn && <Notice testID="tour-withdrawn" tone="warning" text={t("detail.withdrawn")} />}
          <TourFacts tour={facts} />
          <TourFerrataTime tour={facts} />
          {isWinter && <TourLevel facts={facts} detail={detail} />}
          <TourCaveats tour={facts} />
          {facts.source !== "catalog" && !ownRecord && (
            <Notice testID="tour-by-member" text={t("myTours:visibility.byMember")} />
          )}
          {detail && <NavigateButton id={detail.id} />}
          {!detail && <MissingDetail {...tour} style={styles.preview} />}
          {detail && !isBeside && <TourMap {...shown} style={styles.preview} onEnlarge={() => setEnlarged(true)} />}
          {detail && (
            <ElevationProfile profile={detail.profile} card={card} spot={spot} onSpot={setSpot}>
              {card && <GroundKey card={card} />}
            </ElevationProfile>
          )}
          {detail && <TakeAlong tour={detail} isOwn={Boolean(ownRecord)} />}
        </View>
        {isWinter && <TourDanger facts={facts} detail={detail} />}
        {card?.slopes && <TourSlopes slopes={card.slopes} />}
        {ownRecord && <OwnTourPanel record={ownRecord} />}
        <TourNotes facts={facts} detail={detail} {...routeCard} onGaps={setGaps} onOpen={onOpen} />
      </ScrollView>
      {isBeside && <TourMap {...shown} style={styles.map} />}
      {isEnlarged && detail && <LargeMap {...shown} card={card} onSpot={setSpot} onClose={() => setEnlarged(false)} />}
    </View>
  );
};

const styles = StyleSheet.create({
  screen: { flex: 1, flexDirection: "row" },
  panel: { flexGrow: 0, flexShrink: 0, width: sizes.panel + 2 * spacing.lg },
  page: { ...readingColumn, gap: spacing.xl, padding: spacing.lg },
  top: { gap: spacing.md },
  preview: { height: 260, overflow: "hidden", borderRadius: radii.card },
  map: { flex: 1 },
});

export default TourPage;
