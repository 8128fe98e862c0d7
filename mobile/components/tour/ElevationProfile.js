import { clamp } from "@alpine-tours/core/geo/clamp.js";
import { useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { Gesture, GestureDetector } from "react-native-gesture-handler";
import { Circle, Line, Svg } from "react-native-svg";
import { useSettings } from "../../hooks/useSettings";
import { colors, sizes, type } from "../../styles/theme";
import { adjustable } from "../../utils/adjustable";
import { formatHeight, formatLength } from "../../utils/format";
import { profileChart } from "../../utils/profileChart";
import DetailSection from "./DetailSection";
import ProfileGraph from "./ProfileGraph";
import { bandsOf } from "./route-card/looks";

const HEIGHT = 140;
const STEPS = 20;
// A finger that moves this far sideways reads the profile; up or down, it scrolls the page.
const SLOP = [-8, 8];

/**
 * The elevation profile. A tap or a drag hands the sample under the finger to `onSpot`, and `spot` is read out.
 * With a route `card` it has that card's colours, and `children` follow it.
 */
const ElevationProfile = ({ profile, card, spot, onSpot, children }) => {
  const { t } = useTranslation("tours");
  const { units } = useSettings();
  const [width, setWidth] = useState(sizes.panel);
  const box = useMemo(() => ({ left: 54, top: 8, right: width - 8, bottom: HEIGHT - 22 }), [width]);
  const chart = useMemo(() => profileChart(profile, box, units), [profile, box, units]);
  const bands = useMemo(() => card && bandsOf(card), [card]);

  const gesture = useMemo(() => {
    const read = ({ x }) => onSpot(chart.sampleAt(x));
    const drag = Gesture.Pan().withTestId("profile-drag").runOnJS(true).activeOffsetX(SLOP).failOffsetY(SLOP);
    return Gesture.Race(drag.onStart(read).onUpdate(read), Gesture.Tap().runOnJS(true).onEnd(read));
  }, [chart, onSpot]);

  if (!chart) {
    return (
      <DetailSection title={t("detail.profile")}>
        <Text style={type.subtitle}>{t("detail.noProfile")}</Text>
        {children}
      </DetailSection>
    );
  }

  const readingOf = ({ altM, distanceM }) =>
    t(altM === null ? "detail.readingUnknown" : "detail.reading", {
      altitude: formatHeight(altM),
      distance: formatLength(distanceM),
    });
  const now = Math.max(0, profile.indexOf(spot));
  const max = profile.length - 1;
  const step = by => onSpot(profile[clamp(now + by * Math.ceil(max / STEPS), 0, max)]);
  const reading = (
    <Text testID="profile-reading" style={spot ? styles.reading : type.subtitle}>
      {spot ? readingOf(spot) : t("detail.profileHint")}
    </Text>
  );

  return (
    <DetailSection title={t("detail.profile")} aside={reading}>
      <GestureDetector gesture={gesture} touchAction="pan-y">
        <View
          testID="profile"
          style={styles.graph}
          onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setWidth(layout.width)}
          {...adjustable({ label: t("detail.profile"), now, max, text: readingOf(profile[now]), step })}
        >
          <Svg width={width} height={HEIGHT} aria-hidden>
            <ProfileGraph chart={chart} box={box} bands={bands} />
            {spot && (
              <Line
                x1={chart.x(spot.distanceM)}
                x2={chart.x(spot.distanceM)}
                y1={box.top}
                y2={box.bottom}
                stroke={colors.text}
              />
            )}
            {spot?.altM != null && (
              <Circle
                cx={chart.x(spot.distanceM)}
                cy={chart.y(spot.altM)}
                r={6}
                fill={colors.accent}
                stroke={colors.surface}
                strokeWidth={2}
              />
            )}
          </Svg>
        </View>
      </GestureDetector>
      {chart.breaksM.length > 0 && <Text style={type.caption}>{t("detail.profileBreaks")}</Text>}
      {children}
    </DetailSection>
  );
};

const styles = StyleSheet.create({
  graph: { height: HEIGHT, overflow: "hidden" },
  reading: { ...type.heading, color: colors.accent, fontVariant: ["tabular-nums"] },
});

export default ElevationProfile;
