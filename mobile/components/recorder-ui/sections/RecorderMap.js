import { useIsFocused } from "@react-navigation/native";
import { useRef, useState } from "react";
import { useStore } from "zustand";
import { useMapStyle } from "../../../hooks/useMapStyle";
import { lastViewStore } from "../../../services/map/lastView";
import TopoMap from "../../map/TopoMap";
import MapControls from "../../map/MapControls";
import PositionNotice from "../../map/PositionNotice";
import RecordedLine from "../elements/RecordedLine";
import RecorderNotices from "./RecorderNotices";

/** The recorded line on a map that follows the position until the user moves it. */
const RecorderMap = ({ track }) => {
  const map = useRef(null);
  const isFocused = useIsFocused();
  const { style } = useMapStyle();
  const lastView = useStore(lastViewStore, ({ value }) => value);
  const [isMapReady, setMapReady] = useState(false);
  const [isFollowing, setFollowing] = useState(true);
  return (
    <TopoMap
      ref={map}
      testID="recorder-map"
      mapStyle={style}
      initialView={lastView ?? undefined}
      rotatable
      showsPosition={isFocused}
      shapes={track && <RecordedLine settled={track.settled} tip={track.tip} />}
      notices={
        <>
          <PositionNotice isLocating />
          <RecorderNotices />
        </>
      }
      onViewChange={() => setMapReady(true)}
      onGesture={() => setFollowing(false)}
      buttons={
        <MapControls map={map} isLocating={isFollowing && isMapReady && isFocused} onLocatingChange={setFollowing} />
      }
    />
  );
};

export default RecorderMap;
