import { FRAME_MM, MM_PER_KM, positionOn } from "@alpine-tours/core/print/sheets.js";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import Svg, { Rect, Text as SvgText } from "react-native-svg";
import { useMapInfo } from "../../../hooks/useMapInfo";
import { colors, spacing, type } from "../../../styles/theme";
import { formatDate } from "../../../utils/format";
import RescueNumbers from "./RescueNumbers";
import SheetMap, { inMillimetres, LABEL } from "./SheetMap";

const BAR_PARTS = [0, 1, 2, 3];
const PART_MM = MM_PER_KM / BAR_PARTS.length;
const BAR_LABELS = ["0", "500 m", "1 km"];

const KilometreBar = () => (
  <Svg {...inMillimetres(-5, 0, MM_PER_KM + 12, 7)}>
    {BAR_PARTS.map(part => (
      <Rect
        key={part}
        x={part * PART_MM}
        y={4}
        width={PART_MM}
        height={1.5}
        fill={part % 2 ? colors.surface : colors.text}
        stroke={colors.text}
        strokeWidth={0.15}
      />
    ))}
    {BAR_LABELS.map((label, index) => (
      <SvgText key={label} {...LABEL} x={(index * MM_PER_KM) / 2} y={3}>
        {label}
      </SvgText>
    ))}
  </Svg>
);

/** One of a tour's `sheets`, with all that is needed to use it alone. */
const MapPage = ({ tour, sheets, index, tiles }) => {
  const { t } = useTranslation("print");
  const sheet = sheets[index];
  const credits = new Set([...(useMapInfo()?.credits ?? []), tour.credit].filter(Boolean));
  const places = [0, FRAME_MM.width].flatMap(x => [0, FRAME_MM.height].map(y => [x, y]));
  const positions = [...places, [FRAME_MM.width / 2, FRAME_MM.height / 2]].map(place => positionOn(sheet, place));
  return (
    <View testID="print-sheet">
      <View style={styles.row}>
        <Text role="heading" numberOfLines={1} style={styles.title}>
          {tour.title}
        </Text>
        <Text style={type.label}>{t("sheet", { number: index + 1, total: sheets.length })}</Text>
      </View>
      <SheetMap tour={tour} sheet={sheet} tiles={tiles} />
      <View style={styles.row}>
        <KilometreBar />
        <Text style={styles.scale}>{t("scale", { zone: `${sheet.zone}${sheet.band}` })}</Text>
      </View>
      <View style={styles.foot}>
        <RescueNumbers positions={positions} isBrief />
        <Text style={styles.credits}>{[...credits, t("printedOn", { date: formatDate(new Date()) })].join(" · ")}</Text>
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", gap: spacing.sm },
  title: { ...type.heading, flex: 1 },
  scale: { flex: 1, fontSize: 11, color: colors.text },
  foot: { gap: 2 },
  credits: { fontSize: 8, color: colors.textMuted },
});

export default MapPage;
