import { bboxAround } from "@alpine-tours/core/geo/bbox.js";
import { linesOf } from "@alpine-tours/core/geo/distance.js";
import { styleForTour } from "../../services/offline/engine/tourCoverage";
import { useMemo, useRef } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { colors, spacing } from "../../styles/theme";
import RoundButton from "../common/RoundButton";
import TopoMap from "../map/TopoMap";
import GapKey, { GAP_LOOK } from "./GapKey";

// Keeps the line clear of the start's pin, the button, the scale bar and the credit.
const CLEARANCE = { top: 44, right: 64, bottom: 36, left: 24 };

// Each pin is a native view on a phone. The list on the page names all.
const MAX_PINS = 100;

const landmarkPin = ({ name, lon, lat }, index) => ({
  id: `landmark-${index + 1}`,
  kind: "waypoint",
  position: [lon, lat],
  count: index + 1,
  label: name,
});

/**
 * A tour's line on the map, with its start, the profile's `spot`, and the `gaps` that lack an offline map.
 * With `onEnlarge` it is a still preview; without, it can be moved and shows the position.
 */
const TourMap = ({ tour, spot, gaps, onEnlarge, style }) => {
  const { t } = useTranslation("tours");
  const map = useRef(null);
  const { geometry, startLon, startLat, landmarks } = tour;
  const initialView = useMemo(() => ({ bbox: bboxAround(linesOf(geometry).flat()), padding: CLEARANCE }), [geometry]);

  const lines = useMemo(
    () => [
      { id: "tour", geometry, color: colors.route, width: 4 },
      ...(gaps.length > 0
        ? [{ id: "gaps", geometry: { type: "MultiLineString", coordinates: gaps }, ...GAP_LOOK }]
        : []),
    ],
    [geometry, gaps]
  );
  const markers = useMemo(
    () => [
      { id: "start", kind: "start", position: [startLon, startLat], label: t("detail.start") },
      ...(landmarks ?? []).slice(0, MAX_PINS).map(landmarkPin),
      ...(spot ? [{ id: "spot", kind: "spot", position: [spot.lon, spot.lat], label: t("detail.spot") }] : []),
    ],
    [startLon, startLat, landmarks, spot, t]
  );

  const button = onEnlarge
    ? { testID: "enlarge-map", icon: "arrow-expand", label: t("detail.enlargeMap"), onPress: onEnlarge }
    : {
        testID: "whole-tour",
        icon: "fit-to-screen-outline",
        label: t("detail.wholeTour"),
        onPress: () => map.current?.fit(initialView.bbox, CLEARANCE),
      };

  return (
    <View style={style}>
      {gaps.length > 0 && <GapKey />}
      <TopoMap
        ref={map}
        testID="tour-map"
        mapStyle={styleForTour(tour)}
        initialView={initialView}
        interactive={!onEnlarge}
        showsPosition={!onEnlarge}
        route={geometry}
        lines={lines}
        markers={markers}
      >
        <RoundButton style={styles.button} {...button} />
      </TopoMap>
    </View>
  );
};

const styles = StyleSheet.create({
  button: { position: "absolute", right: spacing.sm, bottom: 36 },
});

export default TourMap;
