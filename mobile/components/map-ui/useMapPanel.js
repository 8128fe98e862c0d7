import { separatesBy } from "../../utils/map-view/pinClusters";
import { useEffect, useEffectEvent, useState } from "react";
import { useBackButton } from "./useBackButton";
import { FIT_LIMITS } from "../../hooks/useMapCamera";
import { useWideWindow } from "../../hooks/useWideWindow";
import { sizes } from "../../styles/theme";

const TOUR_ZOOM = 12;
const PLACE_ZOOMS = { city: 13, town: 14, glacier: 14, other: 15 };

const tourPanel = (tour, zoom) => ({ kind: "tour", tour, position: [tour.startLon, tour.startLat], zoom });

/**
 * What the Map screen's panel shows, and the actions that change it. `shown` is null, or has the `kind` "tour",
 * "tours", "spot", "region", "layers" or "legend". Its `position`, if any, is moved into the part of the map left uncovered.
 */
export const useMapPanel = ({ map, view, coveredTop, onLeavePosition }) => {
  const isWide = useWideWindow();
  const [shown, setShown] = useState(null);
  const [sheetHeight, setSheetHeight] = useState(0);

  const bringIntoView = useEffectEvent(() => {
    if (!shown?.position) return;
    const isAlreadyClear = isWide && shown.zoom === undefined;
    const padding = { top: coveredTop, bottom: isWide ? 0 : sheetHeight };
    // A sheet that has just opened reports its height next.
    const isMeasured = isWide || sheetHeight > 0;
    if (isMeasured && !isAlreadyClear) map.current?.moveTo({ center: shown.position, zoom: shown.zoom, padding });
  });
  useEffect(() => void bringIntoView(), [shown, sheetHeight]);

  const close = () => {
    setShown(null);
    setSheetHeight(0);
  };
  useBackButton(shown && close);

  const open = next => {
    onLeavePosition();
    setShown(next);
  };

  // Tours that no zoom would part, such as those from one car park, are listed instead.
  const openCluster = ({ position, gather }) => {
    const { bbox, ...tours } = gather();
    const minZoom = Math.floor(view.zoom) + 1;
    if (minZoom > FIT_LIMITS.maxZoom || !separatesBy(bbox, FIT_LIMITS.maxZoom)) {
      return open({ kind: "tours", position, ...tours });
    }
    onLeavePosition();
    close();
    const margin = sizes.target + sizes.icon;
    return map.current.show({
      bbox,
      minZoom,
      padding: { top: coveredTop + margin, right: margin, bottom: margin, left: margin },
    });
  };

  return {
    shown,
    center: view?.center,
    close,
    setSheetHeight,
    openCluster,
    toggle: kind => (shown?.kind === kind ? close() : setShown({ kind })),
    showTour: tour => open(tourPanel(tour)),
    goToTour: tour => open(tourPanel(tour, Math.max(TOUR_ZOOM, view.zoom))),
    showSpot: position => open({ kind: "spot", position }),
    showPlace: place => open({ kind: "spot", place, position: [place.lon, place.lat] }),
    showRegion: position => open({ kind: "region", position }),
    goToPlace: place =>
      open({
        kind: "spot",
        place,
        position: [place.lon, place.lat],
        zoom: PLACE_ZOOMS[place.kind] ?? PLACE_ZOOMS.other,
      }),
  };
};
