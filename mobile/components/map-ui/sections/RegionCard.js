import { shapesAt } from "@alpine-tours/core/avalanche/shapes.js";
import { useTranslation } from "react-i18next";
import { useAvalanche } from "../../../hooks/useAvalanche";
import Notice from "../../common/Notice";
import PanelCard from "../elements/PanelCard";
import CopyNotices from "../../common/bulletin/CopyNotices";
import RegionBulletin from "../../common/bulletin/RegionBulletin";

/** The bulletin for a pressed spot of the map. */
const RegionCard = ({ position, panel }) => {
  const { t } = useTranslation("avalanche");
  const avalanche = useAvalanche();
  const ids = shapesAt(avalanche.shapes ?? [], ...position).map(({ regionId }) => regionId);
  const regions = avalanche.regions.filter(({ regionId }) => ids.includes(regionId)).sort((a, b) => b.level - a.level);
  return (
    <PanelCard testID="region-card" title={t("tour.title")} onClose={panel.close}>
      {regions.length === 0 && <Notice tone="warning" text={t("map.none")} />}
      {regions.map(region => (
        <RegionBulletin key={region.regionId} region={region} now={avalanche.now} />
      ))}
      <CopyNotices avalanche={avalanche} />
    </PanelCard>
  );
};

export default RegionCard;
