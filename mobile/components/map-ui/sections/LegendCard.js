import { bboxContains } from "@alpine-tours/core/geo/bbox.js";
import { legendFor } from "@alpine-tours/core/map-style/legend.js";
import { memo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { useGround } from "../../../hooks/useGround";
import { useMapInfo } from "../../../hooks/useMapInfo";
import { useMapStyle } from "../../../hooks/useMapStyle";
import { spacing, type } from "../../../styles/theme";
import { formatLength } from "../../../utils/format";
import Notice from "../../common/Notice";
import DataCredits from "../elements/DataCredits";
import LegendSwatch from "../elements/LegendSwatch";
import PanelCard from "../elements/PanelCard";

// A slope is measured between a sample's two neighbours, so anything shorter is averaged with flatter ground.
const SAMPLES_PER_SLOPE = 2;

const Groups = memo(function Groups({ style }) {
  const { t } = useTranslation("legend");
  return legendFor(style).map(({ id, entries }) => (
    <View key={id} style={styles.group}>
      <Text role="heading" aria-level={2} style={type.heading}>
        {t(`groups.${id}`)}
      </Text>
      {entries.map(entry => (
        <View key={entry.id} style={styles.entry}>
          <LegendSwatch symbol={entry.symbol} />
          <Text style={styles.name}>{t(`entries.${entry.id}`)}</Text>
        </View>
      ))}
    </View>
  ));
});

/** The terrain's resolution at a place. Until that is known, the coarsest of the regions there stands in; else 0. */
const useResolution = position => {
  const { resolutionM, state } = useGround(position);
  const regions = (useMapInfo()?.regions ?? []).filter(({ bbox }) => position && bboxContains(bbox, ...position));
  const coarsestM = state === "noTerrain" ? 0 : Math.max(0, ...regions.map(region => region.terrainResolutionM));
  return resolutionM ?? coarsestM;
};

/** The shown style's symbols, and what the terrain in the middle of the map is too coarse to show. */
const LegendCard = ({ panel }) => {
  const { t } = useTranslation("map");
  const { style } = useMapStyle();
  const resolutionM = useResolution(panel.center);
  const limit =
    resolutionM > 0
      ? t("legend.resolution", {
          resolution: formatLength(resolutionM),
          limit: formatLength(SAMPLES_PER_SLOPE * Math.round(resolutionM)),
        })
      : t("legend.unknownResolution");
  return (
    <PanelCard testID="legend-card" title={t("legend.title")} subtitle={t(`mapLabel.${style}`)} onClose={panel.close}>
      <Notice testID="legend-limit" tone="warning" text={`${limit} ${t(`legend.${style}`)}`} />
      <Groups style={style} />
      <DataCredits />
    </PanelCard>
  );
};

const styles = StyleSheet.create({
  group: { gap: spacing.xs },
  entry: { flexDirection: "row", alignItems: "center", gap: spacing.md },
  name: { ...type.label, flex: 1, fontWeight: "400" },
});

export default LegendCard;
