import { formatDecimalDegrees, formatDms } from "@alpine-tours/core/geo/coordinates.js";
import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { setStringAsync } from "expo-clipboard";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { useGround } from "../../../hooks/useGround";
import { usePosition } from "../../../hooks/usePosition";
import { formatHeight, formatLength } from "../../../utils/format";
import ActionButton from "../../common/ActionButton";
import IconRow from "../elements/IconRow";
import PanelCard from "../elements/PanelCard";
import SlopeRow from "../elements/SlopeRow";
import HutFacts from "./HutFacts";
import ToursPassing from "./ToursPassing";

const COPY_ICONS = { copy: "content-copy", copied: "check", notCopied: "alert-circle-outline" };

/** The altitude, slope and coordinates of a pressed spot, or of a `place` from the search. */
const SpotCard = ({ position, place, panel }) => {
  const { t } = useTranslation("map");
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
        <ActionButton testID="spot-copy" icon={COPY_ICONS[copyState]} label={t(`spot.${copyState}`)} onPress={copy} />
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

export default SpotCard;
