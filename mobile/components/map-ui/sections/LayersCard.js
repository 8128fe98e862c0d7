import { useTranslation } from "react-i18next";
import { useMapLayers } from "../useMapLayers";
import { colors } from "../../../styles/theme";
import DataCredits from "../elements/DataCredits";
import LayerSwitch from "../elements/LayerSwitch";
import PanelCard from "../elements/PanelCard";

const LAYERS = [
  { name: "tours", icon: "map-marker", color: colors.accent },
  { name: "avalanche", icon: "landslide-outline", color: colors.warning },
  { name: "downloads", icon: "square-outline", color: colors.success },
];

/** What is drawn over the map, and where its data comes from. */
const LayersCard = ({ panel }) => {
  const { t } = useTranslation("map");
  const { layers, setLayer } = useMapLayers();
  return (
    <PanelCard testID="layers-card" title={t("layers.title")} onClose={panel.close}>
      {LAYERS.map(({ name, ...look }) => (
        <LayerSwitch
          key={name}
          {...look}
          testID={`layer-${name}`}
          text={t(`layers.${name}.name`)}
          detail={t(`layers.${name}.detail`)}
          isOn={layers[name]}
          onChange={isOn => setLayer(name, isOn)}
        />
      ))}
      <DataCredits />
    </PanelCard>
  );
};

export default LayersCard;
