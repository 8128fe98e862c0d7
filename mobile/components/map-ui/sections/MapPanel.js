import { useWideWindow } from "../../../hooks/useWideWindow";
import RegionCard from "./RegionCard";
import MapSheet from "../../map/MapSheet";
import LayersCard from "./LayersCard";
import LegendCard from "./LegendCard";
import SpotCard from "./SpotCard";
import TourCard from "./TourCard";
import TourChoiceCard from "./TourChoiceCard";

const CARDS = {
  tour: TourCard,
  tours: TourChoiceCard,
  spot: SpotCard,
  region: RegionCard,
  layers: LayersCard,
  legend: LegendCard,
};

/** The card for what `panel` shows: in a bottom sheet on a phone, and filling its parent in a wide window. */
const MapPanel = ({ panel }) => {
  const isWide = useWideWindow();
  const { kind, position, ...subject } = panel.shown;
  const Card = CARDS[kind];
  const card = <Card key={String(position)} {...subject} position={position} panel={panel} />;
  if (isWide) return card;
  return (
    <MapSheet isTall={!position} onClose={panel.close} onHeightChange={panel.setSheetHeight}>
      {card}
    </MapSheet>
  );
};

export default MapPanel;
