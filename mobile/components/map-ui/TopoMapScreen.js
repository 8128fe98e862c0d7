import { useIsFocused } from "@react-navigation/native";
import { useRef, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useAreaOutlines } from "../../hooks/useAreaOutlines";
import { useMapLayers } from "./useMapLayers";
import { useMapStyle } from "../../hooks/useMapStyle";
import { useRememberedView } from "./useRememberedView";
import { useWideWindow } from "../../hooks/useWideWindow";
import { missingMapSetting } from "../../platform/MapSurface";
import { colors, sizes, spacing } from "../../styles/theme";
import DangerLayerNotice from "./sections/DangerLayerNotice";
import DangerShapes from "./sections/DangerShapes";
import StateMessage from "../common/StateMessage";
import TopoMap from "../map/TopoMap";
import InterruptedNotice from "../common/InterruptedNotice";
import SampleNotice from "./elements/SampleNotice";
import BareButton from "./elements/BareButton";
import TourLine from "./elements/TourLine";
import WalkNotice from "./elements/WalkNotice";
import WhereAmI from "./elements/WhereAmI";
import MapActions from "./sections/MapActions";
import MapControls from "../map/MapControls";
import { MapPanel, ToursInView } from "./sections/panels";
import PositionNotice from "../map/PositionNotice";
import TopControls from "./sections/TopControls";
import { useMapMarkers } from "./useMapMarkers";
import { useMapPanel } from "./useMapPanel";
import { useTappedPlace } from "./useTappedPlace";

/** The home screen: the map, with its controls floating over it. */
const TopoMapScreen = () => {
  const map = useRef(null);
  const isFocused = useIsFocused();
  const isWide = useWideWindow();
  const insets = useSafeAreaInsets();
  const { style } = useMapStyle();
  const { layers } = useMapLayers();
  const { isKnown, initialView, remember } = useRememberedView(map);
  const [view, setView] = useState(null);
  const [sports, setSports] = useState([]);
  const [isLocating, setLocating] = useState(false);
  const [isBare, setBare] = useState(false);
  const [shownBottom, setShownBottom] = useState(insets.top + sizes.searchPill + sizes.target);

  const controlsBottom = isBare ? insets.top : shownBottom;
  const stopLocating = () => setLocating(false);
  const panel = useMapPanel({ map, view, coveredTop: controlsBottom, onLeavePosition: stopLocating });
  const tapPlace = useTappedPlace(panel.showPlace);
  const markers = useMapMarkers(layers.tours ? view : null, sports, panel);
  const outlines = useAreaOutlines(style);
  const showsDanger = layers.avalanche && view !== null;
  const hasSheet = !isWide && panel.shown !== null;

  if (!isKnown)
    return (
      <View style={styles.screen}>
        <StateMessage state="loading" testID="map-loading" />
        <MapActions />
      </View>
    );

  return (
    <View style={styles.screen}>
      {isWide && (
        <View style={styles.side}>
          {panel.shown ? (
            <MapPanel panel={panel} />
          ) : (
            <ToursInView view={view} sports={sports} onPick={panel.goToTour} />
          )}
        </View>
      )}
      <TopoMap
        ref={map}
        mapStyle={style}
        initialView={initialView}
        rotatable
        showsPosition={isFocused}
        markers={markers}
        lines={layers.downloads ? outlines : undefined}
        shapes={
          <>
            {showsDanger && <DangerShapes view={view} />}
            {panel.shown?.tour && <TourLine id={panel.shown.tour.id} />}
          </>
        }
        noticeTop={controlsBottom + spacing.xs}
        notices={
          <>
            <PositionNotice isLocating={isLocating} onDismiss={stopLocating} />
            <InterruptedNotice />
            <WalkNotice />
            <SampleNotice />
            {showsDanger && <DangerLayerNotice view={view} />}
            {isFocused && !hasSheet && <WhereAmI />}
          </>
        }
        onViewChange={resting => {
          setView(resting);
          remember(resting);
        }}
        onGesture={stopLocating}
        onPress={position => {
          stopLocating();
          if (showsDanger && !panel.shown) return panel.showRegion(position);
          panel.close();
          tapPlace(position, view?.zoom);
        }}
        onLongPress={panel.showSpot}
        buttons={
          <>
            <MapActions isHidden={hasSheet} isBare={isBare} />
            {!hasSheet && <BareButton isBare={isBare} onChange={setBare} />}
            <MapControls
              map={map}
              isHidden={hasSheet || isBare}
              isLocating={isLocating && isFocused}
              onLocatingChange={setLocating}
              onLegend={() => panel.toggle("legend")}
            />
          </>
        }
      >
        {hasSheet && <MapPanel panel={panel} />}
        {!isBare && (
          <TopControls
            near={view?.center}
            sports={layers.tours && !hasSheet ? sports : null}
            onSportsChange={setSports}
            onLayers={() => panel.toggle("layers")}
            onSearch={panel.close}
            onPlace={panel.goToPlace}
            onBottomChange={setShownBottom}
          />
        )}
      </TopoMap>
      {missingMapSetting() && <MapActions />}
    </View>
  );
};

const styles = StyleSheet.create({
  screen: { flex: 1, flexDirection: "row" },
  side: { width: sizes.panel, borderRightWidth: 1, borderColor: colors.line, backgroundColor: colors.surface },
});

export default TopoMapScreen;
