import { useTranslation } from "react-i18next";
import { sportName } from "../../utils/describeTour";
import { useMapLayers } from "./useMapLayers";
import { useTourPins } from "./useTourPins";

/** The Map screen's markers: the tours' pins around `view` (none if it is null), and what the panel is about. */
export const useMapMarkers = (view, sports, panel) => {
  const { t } = useTranslation("map");
  const { kind, tour: selected, position, place } = panel.shown ?? {};
  const { layers } = useMapLayers();
  const pins = useTourPins(view, sports);

  const tourMarker = tour => ({
    id: tour.id,
    kind: "tour",
    position: [tour.startLon, tour.startLat],
    sport: tour.sport,
    isSelected: tour.id === selected?.id,
    label: `${tour.title}, ${sportName(tour)}`,
    onPress: () => panel.showTour(tour),
  });
  const clusterMarker = pin => ({
    id: `cluster-${pin.position}`,
    kind: "cluster",
    position: pin.position,
    // On a coloured region, a number would read as its danger level.
    count: layers.avalanche ? undefined : pin.count,
    label: t("tours.count", { count: pin.count }),
    onPress: () => panel.openCluster(pin),
  });

  const markers = pins.map(pin => (pin.tour ? tourMarker(pin.tour) : clusterMarker(pin)));
  if (selected && !markers.some(({ id }) => id === selected.id)) markers.push(tourMarker(selected));
  if (kind === "spot") markers.push({ id: "spot", kind: "place", position, label: place?.name ?? t("spot.title") });
  return markers;
};
