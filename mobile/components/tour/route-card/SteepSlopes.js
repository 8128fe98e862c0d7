import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, spacing, type } from "../../../styles/theme";
import { describeAspects, describeHeights, describeLevel, describeProblem } from "../../../utils/describeBulletin";
import { formatBareHeight, formatHeight, formatLength, UNKNOWN } from "../../../utils/format";
import Notice from "../../common/Notice";
import DetailSection from "../DetailSection";
import Columns from "./Columns";
import { slopeLook } from "./looks";
import Remark from "./Remark";
import Swatch from "./Swatch";

const WIDTHS = [104, 66, 58];

// The treeline has no metres, so the reader has to tell on which side of it a stretch lies.
const describePart = part => {
  const name = part.type ? describeProblem(part) : describeLevel(part.level, [part]);
  return [part.above, part.below].includes("treeline") ? `${name} (${describeHeights(part)})` : name;
};

const SteepRow = ({ stretch: { fromM, toM, maxDeg, aspects, lowM, highM }, marks, lacksBulletin }) => {
  const { t } = useTranslation("routeCard");
  const figures = [`${formatBareHeight(lowM)}–${formatHeight(highM)}`, formatLength(fromM), formatLength(toM - fromM)];
  return (
    <View testID="card-steep" role="listitem" accessible style={[styles.row, marks?.length > 0 && styles.marked]}>
      <Columns widths={WIDTHS} figures={figures}>
        <View style={styles.lead}>
          <Swatch look={slopeLook({ fromDeg: maxDeg })} style={styles.swatch} />
          <Text style={styles.slope}>
            <Text style={styles.degrees}>{maxDeg}°</Text> {describeAspects(aspects) || UNKNOWN}
          </Text>
        </View>
      </Columns>
      {marks?.length > 0 && (
        <Remark
          testID="steep-marked"
          icon="alert"
          color={colors.warning}
          text={t("steep.named", { things: [...new Set(marks.map(describePart))].join(", ") })}
        />
      )}
      {lacksBulletin && <Remark icon="help-circle-outline" text={t("steep.noBulletinHere")} />}
    </View>
  );
};

/** A winter tour's stretches over 30°. `marks` are those of `markSlopes`; paper, which outlasts a bulletin, has none. */
const SteepSlopes = ({ slopes: { steep, classes, resolutionM }, marks }) => {
  const { t } = useTranslation("routeCard");
  const unknownM = classes.reduce((sum, { fromM, toM, fromDeg }) => sum + (fromDeg === null ? toM - fromM : 0), 0);
  const isMeasured = classes.some(({ fromDeg }) => fromDeg !== null);
  const hasBulletin = marks?.some(Boolean);
  const notes = [
    steep.length > 0 && t(hasBulletin ? "steep.marks" : marks ? "steep.noBulletin" : "steep.onPaper"),
    t("steep.onlyLine"),
    isMeasured && t(resolutionM ? "steep.terrain" : "steep.unknownTerrain", { resolution: formatLength(resolutionM) }),
  ];
  return (
    <DetailSection testID="steep-slopes" title={t("steep.title")}>
      {unknownM > 0 && <Notice isSilent tone="warning" text={t("steep.unknown", { length: formatLength(unknownM) })} />}
      {isMeasured && steep.length === 0 && <Text style={type.body}>{t("steep.none")}</Text>}
      {steep.length > 0 && (
        <View>
          <View style={styles.heading}>
            <Columns isHeading widths={WIDTHS} figures={["height", "from", "length"].map(key => t(`columns.${key}`))}>
              <Text style={type.caption}>{t("columns.slope")}</Text>
            </Columns>
          </View>
          <View role="list">
            {steep.map((stretch, index) => (
              <SteepRow
                key={index}
                stretch={stretch}
                marks={marks?.[index]}
                lacksBulletin={hasBulletin && !marks[index]}
              />
            ))}
          </View>
        </View>
      )}
      <Text style={type.caption}>{notes.filter(Boolean).join(" ")}</Text>
    </DetailSection>
  );
};

const styles = StyleSheet.create({
  heading: { padding: spacing.xs },
  row: { gap: 2, paddingVertical: 6, paddingHorizontal: spacing.xs, borderTopWidth: 1, borderColor: colors.line },
  marked: { backgroundColor: colors.warningTint },
  lead: { flexDirection: "row", alignItems: "baseline", gap: 6 },
  swatch: { width: 12, height: 12, borderRadius: 3 },
  slope: { ...type.label, flex: 1, fontWeight: "400" },
  degrees: { fontWeight: "700" },
});

export default SteepSlopes;
