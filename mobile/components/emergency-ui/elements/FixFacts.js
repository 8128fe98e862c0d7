import { formatDecimalDegrees, formatDms } from "@alpine-tours/core/geo/coordinates.js";
import { isSameDay } from "date-fns/isSameDay";
import { lightFormat } from "date-fns/lightFormat";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { useWhereabouts } from "../../../hooks/useWhereabouts";
import { shareText } from "../../../services/emergency/emergency";
import { MAX_TIGHT_SCALE, spacing, type } from "../../../styles/theme";
import { formatHeight, formatLength } from "../../../utils/format";
import ActionButton from "../../common/ActionButton";
import FactTile from "../../common/FactTile";
import Notice from "../../common/Notice";

const [TIME, DATE_AND_TIME] = ["HH:mm:ss", "yyyy-MM-dd HH:mm:ss"];

/** A fix to read out to the rescue service, and a button that shares it as text under `heading`. */
const FixFacts = ({ fix, now, heading }) => {
  const { t } = useTranslation("emergency");
  const [outcome, setOutcome] = useState(null);
  const position = [fix.lon, fix.lat];
  const { altM, nearest } = useWhereabouts(fix);
  const facts = {
    decimal: formatDecimalDegrees(position),
    dms: formatDms(position),
    ...(nearest && { nearest }),
    altitude: altM === null ? t("unknown") : formatHeight(altM),
    accuracy: fix.accuracyM > 0 ? `±${formatLength(Math.ceil(fix.accuracyM))}` : t("unknown"),
    time: lightFormat(fix.time, isSameDay(fix.time, now) ? TIME : DATE_AND_TIME),
  };

  const share = async () => {
    const dated = Object.entries({ ...facts, time: lightFormat(fix.time, DATE_AND_TIME) });
    const lines = dated.map(([name, value]) => `${t(`position.${name}`)}: ${value}`);
    setOutcome(await shareText([heading, ...lines].join("\n")));
  };

  return (
    <>
      {["decimal", "dms"].map(name => (
        <View key={name}>
          <Text style={type.subtitle}>{t(`position.${name}`)}</Text>
          <Text selectable testID={`emergency-${name}`} maxFontSizeMultiplier={MAX_TIGHT_SCALE} style={styles.digits}>
            {name === "dms" ? facts.dms.replace(", ", "\n") : facts.decimal}
          </Text>
        </View>
      ))}
      {nearest && (
        <Text selectable testID="emergency-nearest" style={type.heading}>
          {nearest}
        </Text>
      )}
      <View style={styles.tiles}>
        {["altitude", "accuracy", "time"].map(name => (
          <FactTile key={name} testID={`emergency-${name}`} label={t(`position.${name}`)} value={facts[name]} />
        ))}
      </View>
      <ActionButton
        testID="emergency-share"
        variant="outline"
        icon="share-variant"
        label={t("share.button")}
        onPress={share}
      />
      {outcome && outcome !== "shared" && (
        <Notice
          testID="emergency-shared"
          tone={outcome === "copied" ? "success" : "warning"}
          text={t(`share.${outcome}`)}
        />
      )}
    </>
  );
};

const styles = StyleSheet.create({
  digits: { ...type.title, fontSize: 24, fontVariant: ["tabular-nums"] },
  tiles: { flexDirection: "row", flexWrap: "wrap", gap: spacing.sm },
});

export default FixFacts;
