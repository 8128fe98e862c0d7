import { formatDecimalDegrees, formatDms } from "@alpine-tours/core/geo/coordinates.js";
import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { useNavigation } from "@react-navigation/native";
import { setStringAsync } from "expo-clipboard";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useGround } from "../../../hooks/useGround";
import { usePosition } from "../../../hooks/usePosition";
import { spacing } from "../../../styles/theme";
import { formatHeight, formatLength } from "../../../utils/format";
import ActionButton from "../../common/ActionButton";
import IconRow from "../elements/IconRow";
import PanelCard from "../elements/PanelCard";
import SlopeRow from "../elements/SlopeRow";
import HutFacts from "./HutFacts";
import ToursPassing from "./ToursPassing";

/** The altitude, slope and coordinates of a pressed spot, or of a `place` from the search. */
const SpotCard = ({ position, place, panel }) => {
  const { t } = useTranslation("map");
  const navigation = useNavigation();
  const { status, fix } = usePosition(false);
  const [copyState, setCopyState] = useState("copy");
  // A surveyed height is truer than the terrain model, which rounds summits off.
  const isSurveyed = place?.altM != null;
  const terrain = useGround(isSurveyed ? null : position);
  const { altM, state } = isSurveyed ? { altM: place.altM, state: "surveyed" } : terrain;
  const coordinates = formatDecimalDegrees(position);

  const copy = async () => setCopyState((await setStringAsync(coordinates)) ? "copied" : "notCopied");

  return (
    <PanelCard
      testID="spot-card"
      title={place?.name ?? t("spot.title")}
      subtitle={place && t([`places.${place.kind}`, "places.other"])}
      footer={
        <View style={styles.buttons}>
          <ActionButton
            testID="spot-copy"
            variant="outline"
            label={t(`spot.${copyState}`)}
            style={styles.button}
            onPress={copy}
          />
          <ActionButton
            testID="spot-route"
            label={t("screens.RouteHere", { ns: "common" })}
            style={styles.button}
            onPress={() => navigation.navigate("RouteHere", { lon: position[0], lat: position[1], name: place?.name })}
          />
        </View>
      }
      onClose={panel.close}
    >
      <IconRow
        testID="spot-altitude"
        icon="summit"
        text={altM === null ? t(state === "loading" ? "states.loading" : "spot.unknownAltitude") : formatHeight(altM)}
        detail={t(`spot.altitude.${state}`)}
      />
      {!place && terrain.state === "known" && <SlopeRow ground={terrain} />}
      {place?.hut && <HutFacts hut={place.hut} />}
      <IconRow testID="spot-coordinates" icon="earth" text={coordinates} detail={formatDms(position)} selectable />
      {status === "fixed" && (
        <IconRow
          testID="spot-distance"
          icon="map-marker-distance"
          text={formatLength(distanceM([fix.lon, fix.lat], position))}
          detail={t("spot.fromYou")}
        />
      )}
      {["hut", "peak"].includes(place?.kind) && <ToursPassing place={place} onPick={panel.goToTour} />}
    </PanelCard>
  );
};

const styles = StyleSheet.create({
  buttons: { flexDirection: "row", flexWrap: "wrap", gap: spacing.sm },
  button: { flexGrow: 1, paddingHorizontal: spacing.md },
});

export default SpotCard;
