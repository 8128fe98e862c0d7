import { Fragment, memo } from "react";
import { useTranslation } from "react-i18next";
import { Platform, StyleSheet, View } from "react-native";
import { colors, sizes, spacing, type } from "../../styles/theme";
import {
  goalHeight,
  isMostlyDownhill,
  isShared,
  marksOf,
  shapeName,
  spokenTour,
  sportIcon,
  stagesName,
  startName,
} from "../../utils/describeTour";
import { formatBareHeight, formatDuration, formatHeight, formatLength } from "../../utils/format";
import Icon from "../common/Icon";
import Tappable from "../common/Tappable";
import { TITLE_LINE } from "./rowMetrics";
import GradeBadge from "./GradeBadge";
import MatchedText from "./MatchedText";
import RowText from "./RowText";

const SMALL_ICON = 14;
// On the web, a link's own label has to repeat its visible text word for word.
const IS_NAMED_BY_CONTENT = Platform.OS === "web";

const figure = (icon, text) => (
  <View style={styles.figure}>
    {icon && <Icon name={icon} size={SMALL_ICON} color={colors.textMuted} />}
    <RowText style={styles.figureText}>{text}</RowText>
  </View>
);

// A fourth figure takes the room of two icons and a unit, as the row cannot grow.
const figuresOf = tour =>
  isMostlyDownhill(tour) ? (
    <>
      {figure(null, formatLength(tour.lengthM))}
      {figure("arrow-top-right", formatBareHeight(tour.ascentM))}
      {figure("arrow-bottom-right", formatHeight(tour.descentM))}
      {figure(null, formatDuration(tour.durationMin))}
    </>
  ) : (
    <>
      {figure("arrow-left-right", formatLength(tour.lengthM))}
      {figure("arrow-top-right", formatHeight(tour.ascentM))}
      {figure("clock-outline", formatDuration(tour.durationMin))}
    </>
  );

/**
 * A tour in a list. `metrics` comes from `useRowMetrics`; `lead` replaces the sport's icon. A parsed `query` is marked
 * in the texts, and `reasons` are the places on the way that it found.
 */
const TourRow = ({
  tour,
  metrics,
  query,
  reasons,
  awayM = null,
  isDownloaded,
  isFavourite,
  lead,
  onOpen,
  style,
  testID = "tour-row",
}) => {
  const { t } = useTranslation("tours");
  const [warning] = marksOf(tour);
  const reason = reasons?.length > 0 && t("via", { places: reasons.join(", ") });
  const away = awayM !== null && t("away", { distance: formatLength(awayM) });
  const [start, height] = [startName(tour), goalHeight(tour)];
  const course = [stagesName(tour) ?? shapeName(tour), away];
  const where = [reason, ...(tour.isComposed ? [start, ...course] : [...course, start])].filter(Boolean);
  const spoken = { "aria-label": spokenTour(tour, { awayM, reason, isDownloaded, isFavourite }) };
  return (
    <Tappable
      role="link"
      testID={testID}
      {...(!IS_NAMED_BY_CONTENT && spoken)}
      style={[styles.row, style]}
      onPress={() => onOpen(tour.id)}
    >
      <View aria-hidden={IS_NAMED_BY_CONTENT} style={styles.lead}>
        <View style={styles.disc}>{lead ?? <Icon name={sportIcon(tour)} color={colors.accent} />}</View>
        {tour.quality !== null && (
          <View style={styles.figure}>
            <Icon name="star" size={SMALL_ICON} color={colors.star} />
            <RowText>{tour.quality}</RowText>
          </View>
        )}
      </View>
      <View style={styles.texts} {...(IS_NAMED_BY_CONTENT && { role: "group", ...spoken })}>
        <View style={styles.line}>
          <RowText testID={`${testID}-title`} numberOfLines={metrics.titleLines} style={styles.title}>
            <MatchedText text={tour.title} query={query} />
          </RowText>
          {height && <RowText style={styles.height}>{height}</RowText>}
          {isShared(tour) && <Icon name="account" size={sizes.smallIcon} color={colors.warning} />}
          {isFavourite && <Icon name="heart" size={sizes.smallIcon} color={colors.accent} />}
          {isDownloaded && <Icon name="download-circle" size={sizes.smallIcon} color={colors.success} />}
        </View>
        <View
          style={[
            styles.line,
            styles.figures,
            isMostlyDownhill(tour) && styles.tight,
            metrics.wrapsFigures && styles.wrapping,
          ]}
        >
          {figuresOf(tour)}
        </View>
        <View style={[styles.line, metrics.wrapsMarks && styles.wrapping]}>
          <GradeBadge tour={tour} />
          {warning && <RowText style={[styles.warning, tour.isClosed && styles.closed]}>{warning}</RowText>}
          <RowText style={styles.where}>
            {where.map((part, index) => (
              <Fragment key={index}>
                {index > 0 && " · "}
                <MatchedText text={part} query={part === reason || part === start ? query : null} />
              </Fragment>
            ))}
          </RowText>
        </View>
      </View>
    </Tappable>
  );
};

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colors.line,
  },
  lead: { alignItems: "center" },
  disc: {
    width: 40,
    height: 40,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: 20,
    backgroundColor: colors.accentTint,
  },
  texts: { flex: 1 },
  title: { ...type.heading, flexShrink: 1, lineHeight: TITLE_LINE },
  height: { flexShrink: 0 },
  line: { flexDirection: "row", alignItems: "center", columnGap: 6, overflow: "hidden" },
  wrapping: { flexWrap: "wrap" },
  figures: { marginVertical: 2, columnGap: spacing.md },
  tight: { columnGap: spacing.sm },
  figure: { flexDirection: "row", alignItems: "center", gap: 2 },
  figureText: { color: colors.text },
  warning: { flexShrink: 0, fontWeight: "600", color: colors.warning },
  closed: { color: colors.danger },
  where: { flexShrink: 1 },
});

export default memo(TourRow);
