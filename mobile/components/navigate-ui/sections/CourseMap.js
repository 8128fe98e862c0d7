import { bboxAround } from "@alpine-tours/core/geo/bbox.js";
import { linesOf } from "@alpine-tours/core/geo/distance.js";
import { styleForTour } from "../../../services/offline/engine/tourCoverage";
import { useIsFocused } from "@react-navigation/native";
import { useEffect, useEffectEvent, useMemo, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { spacing } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";
import TopoMap from "../../map/TopoMap";
import MapControls from "../../map/MapControls";
import PositionNotice from "../../map/PositionNotice";
import ClosureNotice from "../../tour/ClosureNotice";
import GroundWarnings from "../../tour/GroundWarnings";
import SituationNotice from "../elements/SituationNotice";
import { useCourseShapes } from "../useCourseShapes";

// Keeps the line and its pins clear of the map's own notice, the buttons and the scale bar.
const CLEARANCE = { top: 96, right: 72, bottom: 56, left: 28 };
const SAID_AS_CLOSURE = ["closed", "seasonal"];

/** Follows the position by itself while the tour is near, until the user moves the map. */
const CourseMap = ({ tour, course, alongM, situation, reverse }) => {
  const { t } = useTranslation("tours");
  const map = useRef(null);
  const isFocused = useIsFocused();
  const [isMapReady, setMapReady] = useState(false);
  const [wantsFollowing, setWantsFollowing] = useState(null);
  const [isNoticeDismissed, setNoticeDismissed] = useState(false);
  const [noticesHeight, setNoticesHeight] = useState(0);
  const bbox = useMemo(() => bboxAround(linesOf(tour.geometry).flat()), [tour]);
  const wholeTour = { bbox, padding: { ...CLEARANCE, top: CLEARANCE.top + noticesHeight } };
  const shapes = useCourseShapes(tour, course, alongM);
  const isFollowing = wantsFollowing ?? (situation !== null && situation.kind !== "far");

  // Notices arrive after the first view, which makes room for them until the user takes over.
  const makeRoom = useEffectEvent(() => {
    if (noticesHeight > 0 && wantsFollowing === null && !isFollowing) map.current?.jumpTo(wholeTour);
  });
  useEffect(() => void makeRoom(), [noticesHeight]);

  const follow = isWanted => {
    setWantsFollowing(isWanted);
    setNoticeDismissed(false);
  };
  const showWholeTour = () => {
    setWantsFollowing(false);
    map.current.show(wholeTour);
  };

  return (
    <TopoMap
      ref={map}
      testID="navigate-map"
      mapStyle={styleForTour(tour)}
      initialView={wholeTour}
      rotatable
      showsPosition={isFocused}
      route={tour.geometry}
      {...shapes}
      notices={
        <View
          testID="navigate-notices"
          style={styles.notices}
          onLayout={({ nativeEvent }) => setNoticesHeight(nativeEvent.layout.height)}
        >
          <PositionNotice isLocating={!isNoticeDismissed} onDismiss={() => setNoticeDismissed(true)} />
          <ClosureNotice tour={tour} />
          {tour.ground && <GroundWarnings isBrief ground={tour.ground} without={SAID_AS_CLOSURE} />}
          <SituationNotice situation={situation} onReverse={reverse} />
        </View>
      }
      onViewChange={() => setMapReady(true)}
      onGesture={() => setWantsFollowing(false)}
      buttons={
        <MapControls map={map} isLocating={isFollowing && isMapReady && isFocused} onLocatingChange={follow}>
          <RoundButton
            testID="navigate-whole-tour"
            icon="fit-to-screen-outline"
            label={t("detail.wholeTour")}
            onPress={showWholeTour}
          />
        </MapControls>
      }
    />
  );
};

const styles = StyleSheet.create({
  notices: { gap: spacing.sm, pointerEvents: "box-none" },
});

export default CourseMap;
