import { memo } from "react";
import { useTranslation } from "react-i18next";
import { Text } from "react-native";
import { type } from "../../../styles/theme";
import Notice from "../../common/Notice";
import DetailSection from "../../tour/DetailSection";
import { useTourDanger } from "../useTourDanger";
import CopyNotices from "../../common/bulletin/CopyNotices";
import RegionBulletin from "../../common/bulletin/RegionBulletin";

/** The bulletins of all the regions along a tour, the worst first. */
const TourDanger = ({ facts, detail }) => {
  const { t } = useTranslation("avalanche");
  const { avalanche, regions, isLoading, isPartial } = useTourDanger(facts, detail);
  const { report, now } = avalanche;

  return (
    <DetailSection testID="tour-danger" title={t("tour.title")}>
      <CopyNotices avalanche={avalanche} />
      {report && isLoading && <Notice isSilent text={t("states.loading")} />}
      {report && !isLoading && regions.length === 0 && (
        <Notice isSilent testID="tour-danger-unknown" tone="warning" text={t("tour.noBulletin")} />
      )}
      {isPartial && <Notice isSilent testID="tour-danger-partial" tone="warning" text={t("tour.partial")} />}
      {regions.map(region => (
        <RegionBulletin key={region.regionId} region={region} now={now} />
      ))}
      {regions.length > 0 && <Text style={type.caption}>{t("tour.rule")}</Text>}
    </DetailSection>
  );
};

export default memo(TourDanger);
