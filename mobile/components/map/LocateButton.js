import { useEffect, useEffectEvent, useRef } from "react";
import { useTranslation } from "react-i18next";
import { usePosition } from "../../hooks/usePosition";
import RoundButton from "../common/RoundButton";
import { useLiveCamera } from "./liveCamera";

const WALKING_ZOOM = 15;
const MIN_USEFUL_ZOOM = 14;
const ICONS = {
  unasked: "crosshairs",
  denied: "crosshairs-off",
  off: "crosshairs-off",
  searching: "crosshairs-question",
  fixed: "crosshairs-gps",
};

/** Asks for the position, and keeps the map on it while `isLocating`. */
const LocateButton = ({ map, isLocating, onLocatingChange }) => {
  const { t } = useTranslation("map");
  const { status, fix, request } = usePosition(isLocating);
  const isFarOut = useLiveCamera(({ zoom }) => zoom < MIN_USEFUL_ZOOM);
  const hasArrived = useRef(false);

  // Only the first move zooms, so that the zoom buttons work while following.
  const follow = useEffectEvent(() => {
    const zoom = isFarOut && !hasArrived.current ? WALKING_ZOOM : undefined;
    map.current?.moveTo({ center: [fix.lon, fix.lat], zoom });
  });
  const place = isLocating && fix ? `${fix.lon},${fix.lat}` : null;
  useEffect(() => {
    if (place) follow();
    hasArrived.current = Boolean(place);
  }, [place]);

  const isFollowing = isLocating && (status === "fixed" || status === "searching");
  const press = () => {
    if (!isFollowing && status !== "fixed") request();
    onLocatingChange(!isFollowing);
  };

  return (
    <RoundButton
      testID="map-locate"
      icon={ICONS[status]}
      label={t(isFollowing ? "position.stopFollowing" : "position.locate")}
      active={isFollowing}
      onPress={press}
    />
  );
};

export default LocateButton;
