import { highestLevel } from "@alpine-tours/core/avalanche/danger.js";
import { serviceOf } from "@alpine-tours/core/avalanche/services.js";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { spacing, type } from "../../../styles/theme";
import { describeFetched, describeProblem } from "../../../utils/describeBulletin";
import { formatDateTime } from "../../../utils/format";
import Notice from "../Notice";
import BulletinFacts from "./BulletinFacts";
import BulletinTexts from "./BulletinTexts";
import RegionHeading from "./RegionHeading";

/**
 * A region of `regionsAt` or `tourDanger`, and all that its bulletin says. With `onToggle` it can be closed to its
 * level, its validity, its problems' names and any special warning.
 */
const RegionBulletin = ({ region, now, isOpen = true, onToggle, style }) => {
  const { t } = useTranslation("avalanche");
  const { regionId, isSample, bulletin, validity } = region;
  const problems = [...new Set(bulletin.problems.map(describeProblem))];
  const origin = [
    bulletin.provider ?? serviceOf(regionId)?.name,
    bulletin.publishedAt && t("issued", { time: formatDateTime(bulletin.publishedAt, now) }),
    describeFetched(bulletin.fetchedAt, now),
  ];
  return (
    <View testID={`bulletin-${regionId}`} style={[styles.bulletin, style]}>
      <RegionHeading
        region={region}
        levelAround={highestLevel(bulletin.ratings)}
        now={now}
        isOpen={isOpen}
        onToggle={onToggle}
      />
      {isSample && <Notice testID="bulletin-invented" tone="warning" text={t("invented")} />}
      {isOpen && validity !== "current" && <Notice testID={`bulletin-${validity}`} tone="warning" text={t(validity)} />}
      {bulletin.warning && (
        <Notice
          isSilent
          testID="bulletin-warning"
          {...(validity === "current" ? { tone: "danger" } : { title: t(`warningOf.${validity}`) })}
          text={bulletin.warning}
        />
      )}
      {isOpen ? (
        <>
          {bulletin.headline && <Text style={type.label}>{bulletin.headline}</Text>}
          <BulletinFacts bulletin={bulletin} />
          <Text testID="bulletin-origin" style={type.caption}>
            {origin.filter(Boolean).join(" · ")}
          </Text>
          <BulletinTexts bulletin={bulletin} />
        </>
      ) : (
        problems.length > 0 && <Text style={type.label}>{problems.join(" · ")}</Text>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  bulletin: { gap: spacing.sm },
});

export default RegionBulletin;
