import { memo } from "react";
import { useTranslation } from "react-i18next";
import { Text } from "react-native";
import { type } from "../../../styles/theme";
import TourDownload from "./TourDownload";
import DetailSection from "../../tour/DetailSection";
import LandmarkList from "../../tour/LandmarkList";
import RouteCard from "../../tour/route-card/RouteCard";
import EquipmentList from "./EquipmentList";
import Gallery from "./Gallery";
import ParentLink from "./ParentLink";
import StageList from "./StageList";
import TourWeather from "./TourWeather";

/** The lower part of a tour's page. Without the `detail`, it keeps to what the `facts` tell. */
const TourNotes = ({ facts, detail, onGaps, onOpen, ...routeCard }) => {
  const { t } = useTranslation("tours");
  return (
    <>
      {detail && <TourDownload tour={detail} onGaps={onGaps} />}
      {facts.parentTourId && <ParentLink tour={facts} onOpen={onOpen} />}
      {detail?.stages.length > 0 && <StageList stages={detail.stages} onOpen={onOpen} />}
      {detail && <RouteCard {...routeCard} />}
      {detail && (
        <DetailSection title={t("detail.description")}>
          <Text selectable style={detail.description ? type.body : type.subtitle}>
            {detail.description ?? t("detail.noDescription")}
          </Text>
        </DetailSection>
      )}
      <LandmarkList landmarks={detail?.landmarks} />
      {detail && <TourWeather tour={detail} />}
      <EquipmentList tour={facts} />
      {detail && <Gallery photos={detail.photos} />}
      {facts.quality !== null && (
        <DetailSection title={t("quality.name")}>
          <Text style={type.subtitle}>{t("quality.rule")}</Text>
        </DetailSection>
      )}
      {detail?.credit && <Text style={type.caption}>{t("detail.credit", { credit: detail.credit })}</Text>}
    </>
  );
};

export default memo(TourNotes);
